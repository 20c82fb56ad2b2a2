import type { Person, Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Button, Card, ChoiceRow, InlineError, Section, Sheet, Text, toast } from '..';
import { PostTicks, useTicks } from '../posts/PostTicks';
import { useStep } from '../../hooks/useStep';
import { useT } from '../../libs/i18n';
import { ReplySummary } from './ReplySummary';
import { endsAlongWith, SwapWarning } from './SwapWarning';
import { postIf, useHandover } from './useHandover';

interface NoShowSheetProps {
  posts: [Post, ...Post[]];
  person: Person;
  swappedIds?: string[];
  onClose: () => void;
  onNewTime: () => void;
}

export function NoShowSheet(props: NoShowSheetProps): ReactElement {
  const { posts, person, swappedIds, onClose, onNewTime } = props;
  const t = useT();
  const ticks = useTicks(posts, endsAlongWith(posts[0], swappedIds));
  const [post = posts[0], ...more] = ticks.ticked;
  const handover = useHandover(post);
  // Each thing has a line of its own, so there is a next person for one thing only.
  const next = more.length === 0 && handover?.next;
  // Without an agreed time, nobody has failed to come unless the owner says so.
  const [ticked, setTicked] = useState(post.pickupAt !== null);
  const noShow = ticked && !!handover?.mayReportNoShow;
  const closeWith = (text: string) => (): void => {
    onClose();
    toast(text);
  };
  const nextName = next ? next.user.displayName : '';
  const passOn = useStep('reservePost', {
    onSuccess: closeWith(t('handover.reservedFor', { name: nextName })),
    findOutcome: ({ params, body }) => postIf(params.id, it => it.reservedForId === body.userId),
  });
  const release = useStep('releasePost', {
    ticked: ticks.ticked,
    onSuccess: closeWith(t('handover.release.done')),
    findOutcome: ({ params }) => postIf(params.id, it => it.status === 'active'),
  });
  const replaces = post.reservedForId ?? undefined;

  return (
    <Sheet visible title={t('handover.noShow.title')} onClose={onClose}>
      {posts.length > 1 && <PostTicks {...ticks} label={t('handover.things.label')} />}
      <SwapWarning ending={ticks.ticked} swappedIds={swappedIds} />
      {next ? (
        <Section title={t('handover.noShow.next')}>
          <Card>
            <ReplySummary reply={next} />
          </Card>
        </Section>
      ) : (
        handover && (
          <Text variant="callout">
            {t(more.length > 0 ? 'handover.noShow.several' : 'handover.noShow.nobodyWaits')}
          </Text>
        )
      )}
      {handover?.mayReportNoShow && (
        <ChoiceRow
          checkbox
          label={t('handover.noShow.count', { name: person.displayName })}
          hint={t('handover.noShow.countHint')}
          selected={noShow}
          onPress={() => setTicked(!ticked)}
        />
      )}
      {/* Not pinned, so that nobody taps on without having seen the tick above. */}
      <InlineError error={passOn.error ?? release.error} />
      {next && (
        <Button
          label={t('handover.reserve.person', { name: nextName })}
          busy={passOn.busy}
          onPress={() => passOn.take(ticks.ticked, { userId: next.user.id, replaces, noShow })}
        />
      )}
      <Button
        variant={next ? 'outline' : 'primary'}
        label={t('handover.noShow.release', { count: more.length + 1 })}
        busy={release.busy}
        onPress={() => release.take(ticks.ticked, { noShow })}
      />
      <Button
        small
        variant="text"
        label={t('handover.noShow.newTime', { name: person.displayName })}
        onPress={onNewTime}
      />
    </Sheet>
  );
}
