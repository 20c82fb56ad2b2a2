import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Button, Column, confirm, InlineError, MenuRow, Section } from '../../components';
import { useSignOut } from '../../components/account/useSignOut';
import { useT } from '../../libs/i18n';
import { useMe } from '../../stores/session.store';
import { ExportButton } from './ExportButton';

export function AccountActions(): ReactElement {
  const t = useT();
  const { navigate } = useNavigation();
  const { email } = useMe();
  const here = useSignOut();
  const everywhere = useSignOut('signOutEverywhere');

  async function signOutEverywhere(): Promise<void> {
    const agreed = await confirm({
      title: t('settings.signOutEverywhere'),
      message: t('settings.signOutEverywhereHint'),
      confirmLabel: t('common.signOut.label'),
    });
    if (agreed) everywhere.mutate();
  }

  return (
    <Section title={t('settings.yourData')}>
      <Column gap="md">
        <MenuRow
          icon="at"
          label={t('email.change')}
          hint={email}
          onPress={() => navigate('ChangeEmail')}
        />
        <ExportButton />
        <Button
          variant="outline"
          label={t('common.signOut.label')}
          busy={here.isPending}
          onPress={here.mutate}
        />
        <Button
          variant="outline"
          label={t('settings.signOutEverywhere')}
          busy={everywhere.isPending}
          onPress={signOutEverywhere}
        />
        <InlineError error={here.error ?? everywhere.error} />
        <Button
          variant="danger"
          label={t('settings.deletion.title')}
          onPress={() => navigate('DeleteAccount')}
        />
      </Column>
    </Section>
  );
}
