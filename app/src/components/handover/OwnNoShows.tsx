import type { ReactElement } from 'react';
import { Banner } from '..';
import { useT } from '../../libs/i18n';
import { useApiQuery } from '../../services/api';

/** On my own profile: what givers read beside my replies. Nobody else is given the figure. */
export function OwnNoShows({ userId }: { userId: string }): ReactElement | null {
  const t = useT();
  const count = useApiQuery('getUser', { params: { id: userId } }).data?.recentNoShows;
  if (!count) return null;
  return (
    <Banner
      icon="calendar-remove-outline"
      title={t('handover.replies.noShows', { count })}
      text={t('handover.profile.noShowsHint')}
    />
  );
}
