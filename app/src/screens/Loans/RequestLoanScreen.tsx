import { loanDays, newLoanSchema } from '@giveaway/core';
import { lightFormat } from 'date-fns';
import { useState, type ReactElement } from 'react';
import {
  Banner,
  Button,
  DateField,
  InlineError,
  PostThumb,
  QueryView,
  RowCard,
  Screen,
} from '../../components';
import { useForm } from '../../hooks/useForm';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiMutation, useApiQuery } from '../../services/api';
import { newId } from '../../services/device/device.service';
import { formatPeriod } from '../../components/deals/formatPeriod';

export default function RequestLoanScreen({
  route,
  navigation,
}: ScreenProps<'RequestLoan'>): ReactElement {
  const t = useT();
  const params = { id: route.params.postId };
  const today = lightFormat(new Date(), 'yyyy-MM-dd');
  const post = useApiQuery('getPost', { params });
  const form = useForm(newLoanSchema, { startDate: today, endDate: '' });
  const { startDate, endDate } = form.values;
  const days = loanDays(form.values);
  const taken = useApiQuery('takenDays', { params }).data?.items ?? [];
  const meetsTaken =
    !form.error &&
    days > 0 &&
    taken.some(one => one.startDate <= endDate && one.endDate >= startDate);
  const [id] = useState(newId);
  const request = useApiMutation('requestLoan');
  const send = form.submit(async period => {
    const { conversationId } = await request.mutateAsync({ params, body: { ...period, id } });
    navigation.replace('Chat', { conversationId });
  });

  return (
    <Screen
      title={t('loans.request')}
      scroll
      footer={
        <>
          <InlineError error={form.error} />
          <Button label={t('loans.send')} busy={form.busy} onPress={send} />
        </>
      }
    >
      <QueryView query={post}>
        {thing => (
          <RowCard
            leading={<PostThumb post={thing} />}
            title={thing.title}
            status={t('loans.period', { count: thing.maxLendDays ?? 0 })}
          />
        )}
      </QueryView>
      {taken.length > 0 && (
        <Banner
          icon="calendar-remove-outline"
          title={t('loans.taken')}
          text={taken.map(formatPeriod).join('\n')}
        />
      )}
      <DateField
        label={t('loans.firstDay')}
        value={startDate || null}
        min={today}
        error={form.errorOf('startDate')}
        onChange={day => form.set({ startDate: day ?? '', endDate })}
      />
      <DateField
        label={t('loans.lastDay')}
        value={endDate || null}
        min={startDate || today}
        hint={days > 0 ? t('loans.days', { count: days }) : undefined}
        error={form.errorOf('endDate') ?? (meetsTaken ? t('loans.meetsTaken') : undefined)}
        onChange={day => form.set({ endDate: day ?? '' })}
      />
    </Screen>
  );
}
