import type { Post } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Banner } from '..';
import { useT } from '../../libs/i18n';

/** What is ticked at first when a reservation ends. A swap is never called off on the side. */
export function endsAlongWith(lead: Post, swappedIds: string[] = []): (post: Post) => boolean {
  return ({ id }) => id === lead.id || !(swappedIds.includes(id) || swappedIds.includes(lead.id));
}

interface SwapWarningProps {
  ending: Post[];
  swappedIds?: string[];
}

export function SwapWarning({ ending, swappedIds }: SwapWarningProps): ReactElement | null {
  const t = useT();
  const count = ending.filter(({ id }) => swappedIds?.includes(id)).length;
  return count > 0 ? <Banner icon="swap-horizontal" text={t('swaps.callsOff', { count })} /> : null;
}
