import type { Handover, Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { Banner, Button, ButtonRow, Text } from '../../components';
import { formatDayTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useMe } from '../../stores/session.store';
import { LineButton } from '../../components/asking/LineButton';
import { useDealButton } from '../Swaps/useDealButton';
import { CollectedCheck, questionAbout } from '../../components/handover/CollectedCheck';
import { CollectorSteps } from '../../components/handover/CollectorSteps';
import { ContactButton } from '../../components/asking/ContactButton';
import { HandoverSheet } from '../../components/handover/HandoverSheet';
import { RatePrompt } from '../../components/handover/RatePrompt';
import { UndoButton } from '../../components/handover/UndoButton';
import {
  canHandOver,
  finishLabel,
  titlesOf,
  useHandover,
  useTogether,
} from '../../components/handover/useHandover';

interface ActionsProps {
  post: Post;
  /** Absent while it loads, and offline. */
  handover?: Handover;
}

function Reservation({ post, title }: { post: Post; title: string }): ReactElement {
  const t = useT();
  const time = post.pickupAt && formatDayTime(post.pickupAt);
  const when = time ? t('handover.pickupAt', { time }) : t('handover.noPickupYet');
  const [, ...more] = useTogether(post);
  const text =
    more.length > 0 ? `${when}\n${t('handover.things.with', { things: titlesOf(more) })}` : when;
  return <Banner icon="bookmark-check-outline" title={title} text={text} />;
}

function VisitorActions({ post, handover }: ActionsProps): ReactElement {
  const t = useT();
  const { navigate } = useNavigation();
  const posts = useTogether(post);
  const deal = useDealButton(post);
  const isChosen = post.reservedForId !== null;
  const conversationId = handover?.conversationId;
  const chat = conversationId && {
    icon: 'chat-outline' as const,
    label: t('handover.openChat'),
    onPress: () => navigate('Chat', { conversationId }),
  };

  if (post.status === 'reserved' && isChosen) {
    return (
      <>
        <Reservation post={post} title={t('handover.reservedForYou')} />
        {!!chat && <Button {...chat} />}
        <CollectorSteps posts={posts} receivedIds={handover?.receivedIds ?? []} />
      </>
    );
  }
  const isOpen = post.status === 'active';
  const mayJoin = post.type === 'give' && post.status === 'reserved' && !handover?.inLine;
  const second = deal && ({ small: true, variant: 'outline' } as const);
  return (
    <>
      {!isOpen && !isChosen && (
        <Text role="status" variant="callout" center>
          {t(
            post.status === 'done'
              ? 'handover.gone'
              : mayJoin
                ? 'handover.takenJoin'
                : 'handover.taken',
          )}
        </Text>
      )}
      {deal && <Button {...deal} />}
      {mayJoin && <LineButton post={post} />}
      {chat ? (
        <Button {...chat} variant={isOpen ? 'primary' : 'outline'} {...second} />
      ) : (
        isOpen && <ContactButton post={post} {...second} />
      )}
      {!mayJoin && <LineButton post={post} />}
    </>
  );
}

function OwnerActions({ post, handover }: ActionsProps): ReactElement {
  const t = useT();
  const { navigate } = useNavigation();
  const [finishing, setFinishing] = useState(false);
  const { replyCount = 0, chosen, conversationId } = handover ?? {};
  const isReserved = post.status === 'reserved';
  const finish = canHandOver(post) && {
    label: finishLabel(post),
    onPress: () => setFinishing(true),
  };
  const replies = (replyCount > 0 || isReserved) && {
    label: handover
      ? t('handover.replies.open', { count: replyCount })
      : t('handover.replies.title'),
    onPress: () => navigate('Replies', { postId: post.id }),
  };
  const chat = !!conversationId && {
    label: t('handover.openChat'),
    onPress: () => navigate('Chat', { conversationId }),
  };

  function steps(): ReactElement {
    const question = questionAbout(post, handover);
    if (question) return <CollectedCheck {...question} />;
    if (isReserved) {
      const title = chosen
        ? t('handover.reservedFor', { name: chosen.displayName })
        : t('handover.steps.reserved');
      return (
        <>
          <Reservation post={post} title={title} />
          {finish && <Button {...finish} />}
        </>
      );
    }
    return (
      <>
        {replies && (
          <Button {...replies} variant={post.status === 'done' ? 'outline' : 'primary'} />
        )}
        {handover && !replies && post.status === 'active' && (
          <Text variant="secondary" center>
            {t('handover.replies.noneYet')}
          </Text>
        )}
        {finish && <Button {...finish} small={!!replies} variant="outline" />}
      </>
    );
  }

  return (
    <>
      {steps()}
      {isReserved && <ButtonRow buttons={[chat, replies]} />}
      <UndoButton post={post} />
      <HandoverSheet post={post} visible={finishing} onClose={() => setFinishing(false)} />
    </>
  );
}

/** The pinned main action of a post: the next step for whoever looks at it. */
export function HandoverActions({ post }: { post: Post }): ReactElement {
  const handover = useHandover(post);
  const Actions = useMe().id === post.ownerId ? OwnerActions : VisitorActions;
  return (
    <>
      <RatePrompt post={post} />
      <Actions post={post} handover={handover} />
    </>
  );
}
