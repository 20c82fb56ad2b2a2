import type { ReactElement } from 'react';
import { Banner } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiQuery } from '../../services/api';

/** What `giveaway check` finds, since its operator may not look for months. */
export function TownFaults(): ReactElement | null {
  const t = useT();
  const faults = useApiQuery('townFaults').data?.faults;
  if (!faults?.length) return null;
  const lines = faults.map(topic => `• ${t(`moderation.faults.${topic}`)}`);
  return (
    <Banner
      icon="wrench-outline"
      title={t('moderation.faultsTitle')}
      text={[...lines, t('moderation.faultsHint')].join('\n')}
    />
  );
}
