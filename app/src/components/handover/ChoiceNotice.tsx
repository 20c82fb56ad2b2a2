import type { Post } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Banner } from '..';
import { formatDayTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useMe } from '../../stores/session.store';
import { choosesLater } from './ThingsToTake';
import { useHandover } from './useHandover';

/** When the giver will choose, and how many have asked so far. */
export function ChoiceNotice({ post }: { post: Post }): ReactElement | null {
  const t = useT();
  const mine = useMe().id === post.ownerId;
  const count = useHandover(post)?.askedCount;
  if (!post.chooseAt || post.status !== 'active' || post.expired) return null;
  const facts = { name: post.owner.displayName, time: formatDayTime(post.chooseAt) };
  const later = choosesLater(post);
  const title = later
    ? t(mine ? 'handover.choice.mine' : 'handover.choice.theirs', facts)
    : t(mine ? 'handover.choice.mineDue' : 'handover.choice.theirsDue', facts);
  const lines = [
    count != null && (count ? t('handover.choice.asked', { count }) : t('handover.choice.nobody')),
    later && !mine && t('handover.choice.noHurry'),
  ].filter(Boolean);
  return <Banner icon="calendar-clock-outline" title={title} text={lines.join(' ')} />;
}
