import type { Post } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Button, InlineError, Sheet, Text, toast } from '..';
import { PostTicks, useTicks } from '../posts/PostTicks';
import { useStep } from '../../hooks/useStep';
import { useT } from '../../libs/i18n';
import { endsAlongWith, SwapWarning } from './SwapWarning';
import { postIf } from './useHandover';

/** Each with its route, and the status that a post no longer has afterwards. */
const STEPS = {
  release: { route: 'releasePost', leaves: 'reserved' },
  withdraw: { route: 'releasePost', leaves: 'reserved' },
  undo: { route: 'undoHandover', leaves: 'done' },
  // Saying it twice does no harm.
  received: { route: 'sayReceived', leaves: undefined },
} as const;
type StepKind = keyof typeof STEPS;

interface StepSheetProps {
  kind: StepKind;
  posts: Post[];
  /** For a step that ends reservations: the post that is in view, and the halves of swaps. */
  lead?: Post;
  swappedIds?: string[];
  onClose: () => void;
  onDone?: () => void;
}

/** Asks before a step, and lets things be unticked. */
export function StepSheet(props: StepSheetProps): ReactElement {
  const { kind, posts, lead, swappedIds, onClose, onDone } = props;
  const { route, leaves } = STEPS[kind];
  const t = useT();
  const ticks = useTicks(posts, lead ? endsAlongWith(lead, swappedIds) : () => true);
  const step = useStep(route, {
    ticked: ticks.ticked,
    findOutcome: leaves && (({ params }) => postIf(params.id, post => post.status !== leaves)),
    onSuccess() {
      onClose();
      toast(t(`handover.${kind}.done`));
      onDone?.();
    },
  });
  return (
    <Sheet
      visible
      title={t(`handover.${kind}.question`)}
      onClose={onClose}
      footer={
        <>
          <InlineError error={step.error} />
          <Button
            label={t(`handover.${kind}.confirm`)}
            busy={step.busy}
            onPress={() => step.take(ticks.ticked)}
          />
        </>
      }
    >
      <SwapWarning ending={ticks.ticked} swappedIds={swappedIds} />
      <Text variant="callout">{t(`handover.${kind}.effect`)}</Text>
      {posts.length > 1 && <PostTicks {...ticks} label={t('handover.things.label')} />}
    </Sheet>
  );
}
