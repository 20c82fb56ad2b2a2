import type { Conversation, Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { ButtonRow } from '../../components';
import { useIsCramped } from '../../hooks/useIsCramped';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';
import { LineButton } from '../../components/asking/LineButton';
import { CollectedCheck, questionAbout } from '../../components/handover/CollectedCheck';
import { CollectorSteps } from '../../components/handover/CollectorSteps';
import { HandoverSheet } from '../../components/handover/HandoverSheet';
import { ReserveSheet } from '../../components/handover/ReserveSheet';
import {
  canHandOver,
  finishLabel,
  useHandover,
  useTogether,
} from '../../components/handover/useHandover';

interface ChatActionsProps {
  post: Post;
  conversation: Conversation;
}

function OwnerSteps({ post, conversation: { partner, standing } }: ChatActionsProps): ReactElement {
  const t = useT();
  const handover = useHandover(post);
  const [sheet, setSheet] = useState<'reserve' | 'finish'>();
  const question = questionAbout(post, handover);
  const isChosen = standing === 'chosen';
  const close = (): void => setSheet(undefined);
  const reserve = {
    label: isChosen
      ? t('handover.reserve.change')
      : t('handover.reserve.person', { name: partner.displayName }),
    onPress: () => setSheet('reserve'),
  };
  const finish = { label: finishLabel(post), onPress: () => setSheet('finish') };
  // Someone offering what I want is not waiting in a queue: all that is left is to get it.
  const showsFinish = isChosen || post.type === 'wanted';
  // Beside a proposal, reserving would pass for accepting, yet hold only one of the two things.
  const proposed = useApiList(
    'swapProposals',
    { params: { id: post.id } },
    { enabled: post.type === 'swap' },
  ).items.some(({ proposer, status }) => proposer.id === partner.id && status === 'pending');
  // The post's own page has the same steps, and here the messages come first.
  const cramped = useIsCramped();
  return (
    <>
      {question?.person?.id === partner.id ? (
        <CollectedCheck {...question} />
      ) : (
        !cramped &&
        (isChosen || !proposed) && (
          <ButtonRow
            buttons={[
              (isChosen || !showsFinish) && reserve,
              showsFinish && { ...finish, variant: 'primary' },
            ]}
          />
        )
      )}
      {sheet === 'reserve' && <ReserveSheet post={post} person={partner} onClose={close} />}
      <HandoverSheet
        post={post}
        visible={sheet === 'finish'}
        suggestedId={partner.id}
        onClose={close}
      />
    </>
  );
}

/** The next step of a handover, from inside a chat. */
export function ChatActions({ post, conversation }: ChatActionsProps): ReactElement | null {
  const posts = useTogether(post);
  const receivedIds = useHandover(post)?.receivedIds ?? [];
  const cramped = useIsCramped();
  if (!canHandOver(post)) return null;
  if (post.ownerId !== conversation.partner.id)
    return <OwnerSteps post={post} conversation={conversation} />;
  if (conversation.standing === 'chosen')
    return <CollectorSteps posts={posts} receivedIds={receivedIds} />;
  return conversation.standing === 'taken' && !cramped ? <LineButton small post={post} /> : null;
}
