import type { Handover, Person, Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Banner, ButtonRow, InlineError } from '..';
import { useStep } from '../../hooks/useStep';
import { formatDayTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { HandoverSheet } from './HandoverSheet';
import { NoShowSheet } from './NoShowSheet';
import { ReserveSheet } from './ReserveSheet';
import { titlesOf, useFinish } from './useHandover';

export interface Question {
  posts: [Post, ...Post[]];
  person: Person | null;
  /** The person says so themselves, as against the time having come. */
  claimed: boolean;
}

/** What the owner is to be asked about a post, if anything. */
export function questionAbout(post: Post, handover: Handover | undefined): Question | undefined {
  if (!handover) return undefined;
  const { together, receivedBy, receivedIds, chosen } = handover;
  if (receivedBy && post.status !== 'done') {
    const received = together.filter(other => receivedIds.includes(other.id));
    return { posts: [post, ...received], person: receivedBy, claimed: true };
  }
  if (post.status !== 'reserved' || !handover.askIfCollected) return undefined;
  return { posts: [post, ...together], person: chosen, claimed: false };
}

/** "Yes" hands all of it over in one tap, and "No" leads straight to the next person. */
export function CollectedCheck({ posts, person, claimed }: Question): ReactElement {
  const [post] = posts;
  const t = useT();
  const finish = useFinish();
  const deny = useStep('denyReceived');
  const [sheet, setSheet] = useState<'noShow' | 'newTime' | 'some'>();
  const close = (): void => setSheet(undefined);
  const name = person?.displayName ?? t('handover.someone');
  const time = post.pickupAt && formatDayTime(post.pickupAt);
  const several = posts.length > 1;
  const agreed = time
    ? t('handover.check.timed', { name, time })
    : t('handover.check.untimed', { name });
  const why = claimed ? t('handover.check.claimed', { name }) : agreed;
  return (
    <>
      <Banner
        icon="clock-check-outline"
        title={t(post.type === 'repair' ? 'handover.check.repaired' : 'handover.check.collected')}
        text={several ? `${why}\n${titlesOf(posts)}` : why}
      >
        <ButtonRow
          buttons={[
            {
              label: t('handover.check.no'),
              busy: deny.busy,
              onPress: () => (claimed ? deny.take(posts) : setSheet('noShow')),
            },
            several && { label: t('handover.check.some'), onPress: () => setSheet('some') },
            {
              label: t('handover.check.yes'),
              variant: 'primary',
              busy: finish.busy,
              onPress: () => finish.take(posts, { userId: person?.id ?? post.reservedForId }),
            },
          ]}
        />
      </Banner>
      <InlineError error={finish.error ?? deny.error} />
      {sheet === 'noShow' && (
        <NoShowSheet
          posts={posts}
          person={person}
          onClose={close}
          onNewTime={() => setSheet('newTime')}
        />
      )}
      {sheet === 'newTime' && person && (
        <ReserveSheet post={post} person={person} onClose={close} />
      )}
      <HandoverSheet post={post} visible={sheet === 'some'} onClose={close} />
    </>
  );
}
