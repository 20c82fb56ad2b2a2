import type { ReactElement } from 'react';
import {
  Banner,
  Button,
  confirm,
  IconDisc,
  InlineError,
  Row,
  Screen,
  Text,
  toast,
  type IconName,
} from '../../components';
import { useT } from '../../libs/i18n';
import { forgetAccount } from '../../services/sign-out';
import {
  api,
  hasCode,
  isNetworkError,
  onOnlineChange,
  useApiMutation,
  useApiQuery,
} from '../../services/api';
import { useMe } from '../../stores/session.store';
import { ExportButton } from './ExportButton';

const effects = [
  ['hidden', 'eye-off-outline'],
  ['erased', 'trash-can-outline'],
  ['kept', 'shield-lock-outline'],
] as const satisfies [string, IconName][];

/** The session ends with its account, so it tells what came of a try without an answer. */
const ifSessionIsGone = (): Promise<{ ok: true } | undefined> =>
  api('getMe').then(
    () => undefined,
    error => (hasCode(error, 'signed_out') ? { ok: true } : undefined),
  );

export default function DeleteAccountScreen(): ReactElement {
  const t = useT();
  // The socket may end the session before the answer arrives.
  const { id } = useMe();
  const count = useApiQuery('myLoans').data?.out;
  const warning = count ? t('loans.stillOut', { count }) : undefined;
  async function finish(): Promise<void> {
    await forgetAccount(id);
    toast(t('settings.deletion.done'));
  }
  const deletion = useApiMutation('deleteMe', {
    invalidates: [],
    findOutcome: ifSessionIsGone,
    onSuccess: finish,
    onError(error) {
      if (!isNetworkError(error)) return;
      const stop = onOnlineChange(async online => {
        if (!online) return;
        stop();
        if (await ifSessionIsGone()) await finish();
      });
    },
  });

  async function askAndDelete(): Promise<void> {
    const agreed = await confirm({
      title: t('settings.deletion.question'),
      message: warning ?? t('settings.deletion.intro'),
      confirmLabel: t('common.delete'),
      destructive: true,
    });
    if (agreed) deletion.mutate({});
  }

  return (
    <Screen
      title={t('settings.deletion.title')}
      scroll
      footer={
        <>
          <InlineError
            error={
              isNetworkError(deletion.error) ? t('settings.deletion.unanswered') : deletion.error
            }
          />
          <Button
            variant="danger"
            label={t('settings.deletion.confirm')}
            busy={deletion.isPending}
            onPress={askAndDelete}
          />
        </>
      }
    >
      <Text variant="title">{t('settings.deletion.intro')}</Text>
      {warning && <Banner icon="calendar-alert-outline" text={warning} />}
      {effects.map(([effect, icon]) => (
        <Row key={effect} gap="md">
          <IconDisc icon={icon} />
          <Text variant="callout" style={{ flex: 1 }}>
            {t(`settings.deletion.${effect}`)}
          </Text>
        </Row>
      ))}
      <ExportButton />
    </Screen>
  );
}
