import type { Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Button, InlineError } from '..';
import { PostTicks, useTicks, type Ticks } from '../posts/PostTicks';
import { formatDayTime } from '../../libs/format';
import { t, useT } from '../../libs/i18n';
import { useApiQuery, type Output } from '../../services/api';

type Theirs = Output<'thingsFor'>;
const NOTHING: Theirs = { reserved: [], asked: [], others: [] };

export interface Things extends Ticks, Theirs {
  post: Post;
  loading: boolean;
  error: unknown;
}

/** The post, and whatever else of mine this person could take along with it. */
export function useThings(
  post: Post,
  userId: string | null | undefined,
  tickedAtFirst: (thing: Post, theirs: Theirs) => boolean,
): Things {
  const enabled = !!userId && (post.type === 'give' || post.type === 'swap');
  // A remembered answer would tick things that have gone to someone else since.
  const query = useApiQuery('thingsFor', { params: { id: userId ?? '' } }, { enabled, gcTime: 0 });
  const theirs = (enabled && query.data) || NOTHING;
  const more = [...theirs.reserved, ...theirs.asked, ...theirs.others];
  const ticks = useTicks([post, ...more.filter(other => other.id !== post.id)], thing =>
    tickedAtFirst(thing, theirs),
  );
  return { ...ticks, ...theirs, post, loading: query.isLoading, error: query.error };
}

export function choosesLater({ status, chooseAt }: Post): boolean {
  return status === 'active' && !!chooseAt && new Date(chooseAt) > new Date();
}

function hintOf(other: Post, { post, asked, others }: Things): string | undefined {
  const { status, pickupAt, chooseAt } = other;
  const count = [...asked, ...others].find(({ id }) => id === other.id)?.aheadCount;
  if (count) return t('handover.things.ahead', { count });
  if (other === post) return undefined;
  if (chooseAt && choosesLater(other))
    return t('handover.choice.mine', { time: formatDayTime(chooseAt) });
  if (status !== 'reserved')
    return asked.some(one => one === other) ? t('handover.things.asked') : undefined;
  if (post.status === 'reserved' && post.pickupAt === pickupAt) return undefined;
  return pickupAt
    ? t('handover.pickupAt', { time: formatDayTime(pickupAt) })
    : t('handover.steps.reserved');
}

/** Shows nothing where there is nothing to choose. What they have not asked for is folded away. */
export function ThingsToTake({ things }: { things: Things }): ReactElement {
  const t = useT();
  const [unfolded, setUnfolded] = useState(false);
  const { post, posts, others } = things;
  const shown = posts.filter(
    other => unfolded || other === post || !others.some(one => one === other),
  );
  return (
    <>
      {shown.length > 1 && (
        <PostTicks
          {...things}
          posts={shown}
          label={t('handover.things.label')}
          hintOf={other => hintOf(other, things)}
        />
      )}
      {shown.length < posts.length && (
        <Button
          small
          variant="text"
          icon="plus"
          label={t('handover.things.add')}
          onPress={() => setUnfolded(true)}
          style={{ alignSelf: 'flex-start', paddingHorizontal: 0 }}
        />
      )}
      <InlineError error={things.error} />
    </>
  );
}
