import { DIGEST_CHOICES } from '@giveaway/core';
import type { ReactElement } from 'react';
import { InlineError } from '../../components';
import { useUpdateMe } from '../../hooks/useUpdateMe';
import { useT } from '../../libs/i18n';
import { useMe } from '../../stores/session.store';
import { ChoiceSetting } from './ChoiceSetting';

export function DigestSetting(): ReactElement | null {
  const t = useT();
  const { prefs } = useMe();
  const update = useUpdateMe();
  if (!prefs.email) return null;
  return (
    <>
      <ChoiceSetting
        icon="email-newsletter"
        label={t('notifications.digest.name')}
        choices={DIGEST_CHOICES}
        labelOf={choice => t(`notifications.digest.${choice === 'off' ? 'never' : choice}`)}
        value={prefs.digest}
        onChange={digest => update.mutate({ prefs: { digest } })}
      />
      <InlineError error={update.error} />
    </>
  );
}
