import type { Person, Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import {
  Button,
  ButtonRow,
  EmptyState,
  PagedList,
  PostThumb,
  QueryView,
  RowCard,
  Screen,
} from '../../components';
import { formatDayTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiList, useApiQuery } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { ChoiceNotice } from '../../components/handover/ChoiceNotice';
import { CollectedCheck, questionAbout } from '../../components/handover/CollectedCheck';
import { useConfirmedStep } from '../../components/handover/ConfirmedStep';
import { HandoverSheet } from '../../components/handover/HandoverSheet';
import { ReplyCard } from '../../components/handover/ReplyCard';
import { ReserveSheet } from '../../components/handover/ReserveSheet';
import {
  canHandOver,
  finishLabel,
  useHandover,
  useTogether,
} from '../../components/handover/useHandover';

function Replies({ post }: { post: Post }): ReactElement {
  const t = useT();
  const replies = useApiList('replies', { params: { id: post.id } });
  const handover = useHandover(post);
  const [release, releaseSheet] = useConfirmedStep('release', useTogether(post));
  const [reserving, setReserving] = useState<Person>();
  const isReserved = post.status === 'reserved';
  const chosen = isReserved && handover?.chosen;
  const time = post.pickupAt && formatDayTime(post.pickupAt);

  const header = (
    <RowCard
      leading={<PostThumb post={post} size={56} />}
      title={post.title}
      status={chosen ? t('handover.reservedFor', { name: chosen.displayName }) : undefined}
      detail={time ? t('handover.pickupAt', { time }) : t('handover.replies.order')}
    >
      {isReserved && (
        <ButtonRow
          buttons={[
            !!chosen && {
              label: t('handover.reserve.change'),
              onPress: () => setReserving(chosen),
            },
            release,
          ]}
        />
      )}
    </RowCard>
  );

  return (
    <>
      <PagedList
        list={replies}
        header={
          <>
            {header}
            <ChoiceNotice post={post} />
          </>
        }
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
      {releaseSheet}
      {reserving && (
        <ReserveSheet post={post} person={reserving} onClose={() => setReserving(undefined)} />
      )}
    </>
  );
}

function NextStep({ post }: { post: Post }): ReactElement {
  const handover = useHandover(post);
  const [finishing, setFinishing] = useState(false);
  const isReserved = post.status === 'reserved';
  const question = questionAbout(post, handover);
  if (question) return <CollectedCheck {...question} />;
  return (
    <>
      <Button
        variant={isReserved ? 'primary' : 'outline'}
        label={finishLabel(post)}
        onPress={() => setFinishing(true)}
      />
      <HandoverSheet post={post} visible={finishing} onClose={() => setFinishing(false)} />
    </>
  );
}

export default function RepliesScreen({ route }: ScreenProps<'Replies'>): ReactElement {
  const query = useApiQuery('getPost', { params: { id: route.params.postId } });
  const { data } = query;
  const isMine = useMe().id === data?.ownerId;
  return (
    <Screen
      title={useT()('handover.replies.title')}
      footer={isMine && canHandOver(data) && <NextStep post={data} />}
    >
      <QueryView query={query}>{post => <Replies post={post} />}</QueryView>
    </Screen>
  );
}
