import type { ReactElement } from 'react';
import { IconButton } from '../../components';
import { useT } from '../../libs/i18n';
import { openReport } from '../../components/safety/ReportHost';

export function ReportGroupButton({ groupId }: { groupId: string }): ReactElement {
  const t = useT();
  return (
    <IconButton
      icon="flag-outline"
      label={t('safety.report.group')}
      onPress={() => openReport('group', groupId)}
    />
  );
}
