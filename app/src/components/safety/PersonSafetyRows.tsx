import type { Person } from '@giveaway/core';
import type { ReactElement } from 'react';
import { MenuRow } from '..';
import { useT } from '../../libs/i18n';
import { blockPerson } from './blocking';
import { openReport } from './ReportHost';

interface PersonSafetyRowsProps {
  person: Person;
  /** Closes the menu that holds these rows. */
  onChosen: () => void;
  onBlocked?: () => void;
}

export function PersonSafetyRows({
  person,
  onChosen,
  onBlocked,
}: PersonSafetyRowsProps): ReactElement {
  const t = useT();
  const name = person.displayName;

  function report(): void {
    onChosen();
    openReport('user', person.id);
  }

  async function block(): Promise<void> {
    onChosen();
    if (await blockPerson(person)) onBlocked?.();
  }

  return (
    <>
      <MenuRow
        icon="flag-outline"
        label={t('handover.profile.report', { name })}
        onPress={report}
      />
      <MenuRow danger icon="cancel" label={t('safety.block', { name })} onPress={block} />
    </>
  );
}
