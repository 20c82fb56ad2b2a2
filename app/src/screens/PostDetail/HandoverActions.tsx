import type { Post } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Banner, Button, Text } from '../../components';
import { LineButton } from '../../components/asking/LineButton';
import { NextStep } from '../../components/handover/Steps';
import { usePickupOf, useSubject } from '../../components/handover/situation';
import { UndoButton } from '../../components/handover/UndoButton';
import { titlesOf } from '../../components/handover/useHandover';
import { formatDayTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useMe } from '../../stores/session.store';
import { useDealButton } from './Deals';

/** For the two people of a pickup: who, when, what else and where. */
export function Reservation({ post }: { post: Post }): ReactElement | null {
  const t = useT();
  const pickup = usePickupOf(post);
  if (!pickup) return null;
  const { person, pickupAt, posts, address } = pickup;
  const more = posts.filter(({ id }) => id !== post.id);
  const lines = [
    pickupAt
      ? t('handover.pickupAt', { time: formatDayTime(pickupAt) })
      : t('handover.noPickupYet'),
    more.length > 0 && t('handover.things.with', { things: titlesOf(more) }),
    address?.words,
  ];
  const title =
    post.ownerId === person.id
      ? t('handover.reservedForYou')
      : t('handover.reservedFor', { name: person.displayName });
  return (
    <Banner icon="bookmark-check-outline" title={title} text={lines.filter(Boolean).join('\n')} />
  );
}

/** The pinned main action of a post: the next step for whoever looks at it. */
export function HandoverActions({ post }: { post: Post }): ReactElement {
  const t = useT();
  const subject = useSubject(post);
  const deal = useDealButton(post);
  if (useMe().id === post.ownerId || post.reservedForId) {
    return (
      <>
        <NextStep subject={subject} />
        <UndoButton post={post} />
      </>
    );
  }
  const mayJoin = post.type === 'give' && post.status === 'reserved' && !subject.inLine;
  const news = post.status === 'done' ? 'gone' : mayJoin ? 'takenJoin' : 'taken';
  return (
    <>
      {post.status !== 'active' && (
        <Text role="status" variant="callout" center>
          {t(`handover.${news}`)}
        </Text>
      )}
      {mayJoin && <LineButton post={post} />}
      {deal && <Button {...deal} />}
      <NextStep subject={subject} {...(deal && { small: true, variant: 'outline' })} />
    </>
  );
}
