import { OFFER_TYPES, type Alert, type Category, type PostType } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { useMutation } from '@tanstack/react-query';
import { useEffect, useRef, type ReactElement } from 'react';
import { Button, Column, InlineError } from '..';
import { useT } from '../../libs/i18n';
import { api, invalidate, useApiQuery } from '../../services/api';
import { newId } from '../../services/device/device.service';
import { alertName } from './alertWording';
import { useCreateAlert } from './useCreateAlert';

interface Search {
  keywords: string;
  type?: PostType;
  category?: Category;
}

function covers(alert: Alert, { keywords, type, category }: Search): boolean {
  return (
    !alert.paused &&
    !alert.reading &&
    alert.keywords.toLowerCase() === keywords.toLowerCase().replace(/\s+/g, ' ') &&
    alert.category === (category ?? null) &&
    (type ? [type] : OFFER_TYPES).every(wanted => alert.types.includes(wanted))
  );
}

/** Saves a search as an alert in one tap. Once there is one, it leads to that alert. */
export function SaveSearchButton(search: Search): ReactElement {
  const { keywords, type, category } = search;
  const t = useT();
  const navigation = useNavigation();
  const existing = useApiQuery('alerts').data?.items.find(alert => covers(alert, search));
  const { create, sheet } = useCreateAlert();
  // Both taps of a double tap carry one id, as does a retry after a lost answer.
  const id = useRef<string>(undefined);
  const { mutate, isPending, error, reset } = useMutation({
    async mutationFn() {
      if (existing) await api('updateAlert', { params: existing, body: { enabled: true } });
      else
        await create({ id: (id.current ??= newId()), keywords, category, types: type && [type] });
      // Busy until the list has the alert, so that the button does not spring back in between.
      await invalidate('alerts');
      id.current = undefined;
    },
  });
  useEffect(() => {
    id.current = undefined;
    reset();
  }, [reset, keywords, type, category]);

  const name = alertName(search);
  return (
    <Column gap="xs">
      {existing?.enabled ? (
        <Button
          small
          variant="outline"
          icon="bell-check-outline"
          label={t('wanted.alerts.watching', { name })}
          onPress={() => navigation.navigate('EditAlert', { alertId: existing.id })}
        />
      ) : (
        <Button
          small
          variant="accent"
          icon="bell-plus-outline"
          label={t('wanted.alerts.saveSearch', { name })}
          busy={isPending}
          onPress={mutate}
        />
      )}
      <InlineError error={error} />
      {sheet}
    </Column>
  );
}
