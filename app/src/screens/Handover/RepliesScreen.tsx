import type { Person, Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { EmptyState, PagedList, PostThumb, QueryView, RowCard, Screen } from '../../components';
import { NextStep, StepMenu } from '../../components/handover/Steps';
import { nextStep } from '../../components/handover/nextStep';
import { ReserveSheet } from '../../components/handover/ReserveSheet';
import { useSituations, useSubject } from '../../components/handover/situation';
import { choosesLater } from '../../components/handover/ThingsToTake';
import { useHandover } from '../../components/handover/useHandover';
import { formatDayTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiList, useApiQuery } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { ReplyCard } from './ReplyCard';

function Replies({ post }: { post: Post }): ReactElement {
  const t = useT();
  const replies = useApiList('replies', { params: { id: post.id } });
  const handover = useHandover(post);
  const [reserving, setReserving] = useState<Person>();
  const chosen = post.status === 'reserved' && handover?.chosen;
  const time = post.pickupAt && formatDayTime(post.pickupAt);
  const status = chosen
    ? t('handover.reservedFor', { name: chosen.displayName })
    : post.chooseAt && choosesLater(post)
      ? t('handover.choice.mine', { time: formatDayTime(post.chooseAt) })
      : undefined;

  const header = (
    <RowCard
      leading={<PostThumb post={post} size={56} />}
      title={post.title}
      status={status}
      detail={time ? t('handover.pickupAt', { time }) : t('handover.replies.order')}
    />
  );

  return (
    <>
      <PagedList
        list={replies}
        header={header}
        keyOf={reply => reply.conversationId}
        renderItem={reply => (
          <ReplyCard post={post} reply={reply} onReserve={() => setReserving(reply.user)} />
        )}
        empty={
          <EmptyState
            icon="chat-outline"
            title={t('handover.replies.emptyTitle')}
            hint={t('handover.replies.emptyHint')}
          />
        }
      />
      {reserving && (
        <ReserveSheet post={post} person={reserving} onClose={() => setReserving(undefined)} />
      )}
    </>
  );
}

export default function RepliesScreen({ route }: ScreenProps<'Replies'>): ReactElement {
  const query = useApiQuery('getPost', { params: { id: route.params.postId } });
  const { data } = query;
  const own = useMe().id === data?.ownerId ? data : undefined;
  const subject = useSubject(own);
  const next = nextStep(useSituations()(subject));
  // While there is someone to choose, the filled buttons are on the cards.
  const isPinned = next && next !== 'choose' && next !== 'replies';
  return (
    <Screen
      title={useT()('handover.replies.title')}
      actions={own && <StepMenu title={own.title} subject={subject} without={['replies']} />}
      footer={isPinned && <NextStep subject={subject} />}
    >
      <QueryView query={query}>{post => <Replies post={post} />}</QueryView>
    </Screen>
  );
}
