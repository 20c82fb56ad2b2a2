import type { NotificationPrefs } from '@giveaway/core';
import type { ReactElement } from 'react';
import { InlineError, SwitchRow, type IconName } from '../../components';
import { useUpdateMe } from '../../hooks/useUpdateMe';
import { useT } from '../../libs/i18n';
import { useMe } from '../../stores/session.store';

interface NotificationSwitchProps {
  pref: Exclude<keyof NotificationPrefs, 'digest'>;
  icon: IconName;
  hint?: string;
}

/** Moves at once, and moves back with the reason if the server does not take it. */
export function NotificationSwitch({ pref, ...row }: NotificationSwitchProps): ReactElement {
  const saved = useMe().prefs[pref];
  const update = useUpdateMe();
  const wanted = update.isPending ? update.variables?.prefs?.[pref] : undefined;
  return (
    <>
      <SwitchRow
        {...row}
        label={useT()(`settings.prefs.${pref}`)}
        value={wanted ?? saved}
        onChange={value => update.mutate({ prefs: { [pref]: value } })}
      />
      <InlineError error={update.error} />
    </>
  );
}
