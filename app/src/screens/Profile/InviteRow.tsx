import { appName } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Button, MenuRow, Sheet, Text } from '../../components';
import { useTown } from '../../hooks/useTown';
import { useT } from '../../libs/i18n';
import { openPage } from '../../services/account/pages.service';
import { serverUrl } from '../../services/api';
import { SendLink } from '../../components/sharing/SendLink';

export function InviteRow(): ReactElement {
  const t = useT();
  const town = useTown();
  const [open, setOpen] = useState(false);
  const close = (): void => setOpen(false);
  return (
    <>
      <MenuRow
        icon="account-plus-outline"
        label={t('home.invite.title')}
        onPress={() => setOpen(true)}
      />
      <Sheet visible={open} title={t('home.invite.title')} onClose={close}>
        <Text variant="callout" color="muted">
          {t('home.invite.why')}
        </Text>
        <SendLink
          url={town?.url ?? serverUrl()}
          message={t('home.invite.message', { name: appName(town?.name) })}
          onSent={close}
        />
        <Button
          variant="outline"
          icon="qrcode"
          label={t('home.invite.poster')}
          onPress={() => openPage('poster')}
        />
      </Sheet>
    </>
  );
}
