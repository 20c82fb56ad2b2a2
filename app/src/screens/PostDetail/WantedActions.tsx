import type { Handover, Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { Button, ButtonRow, type ButtonProps } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiQuery } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { HandoverActions } from './HandoverActions';
import { useHandover } from '../../components/handover/useHandover';
import { IHaveThisSheet } from './IHaveThisSheet';

interface ActionsProps {
  post: Post;
  handover?: Handover;
}

function useMatchesButton(post: Post): ButtonProps {
  const t = useT();
  const navigation = useNavigation();
  const alerts = useApiQuery('alerts').data?.items;
  const alertId = alerts?.find(alert => alert.postId === post.id)?.id;
  const query = { alertId, loose: false };
  const found = useApiQuery('matches', { query }, { enabled: !!alertId }).data;
  const count = found ? ` (${found.items.length}${found.nextCursor ? '+' : ''})` : '';
  const lacksAlert = alerts && !alertId;

  function open(): void {
    if (lacksAlert) navigation.navigate('NewAlert', { postId: post.id, title: post.title });
    else if (alertId) navigation.navigate('AlertMatches', { alertId });
    else navigation.navigate('Matches');
  }

  const label = lacksAlert ? t('wanted.own.addAlert') : t('wanted.matches.title') + count;
  return { label, onPress: open };
}

function SeekerActions({ post, handover }: ActionsProps): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const matches = useMatchesButton(post);
  const offers = {
    label: t('wanted.own.offers') + (handover ? ` (${handover.replyCount})` : ''),
    onPress: () => navigation.navigate('Replies', { postId: post.id }),
  };
  return (
    <>
      <ButtonRow buttons={[offers, matches]} />
      <HandoverActions post={post} />
    </>
  );
}

function GiverActions({ post, handover }: ActionsProps): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const [offering, setOffering] = useState(false);
  const conversationId = handover?.conversationId;
  return (
    <>
      {!!conversationId && (
        <Button
          small
          variant="outline"
          label={t('handover.next.chat')}
          onPress={() => navigation.navigate('Chat', { conversationId })}
        />
      )}
      <Button
        icon="gift-outline"
        label={t('wanted.have.label')}
        onPress={() => setOffering(true)}
      />
      {offering && <IHaveThisSheet post={post} onClose={() => setOffering(false)} />}
    </>
  );
}

/** The pinned actions of a Wanted post. Once it is settled, they are those of any handover. */
export function WantedActions({ post }: { post: Post }): ReactElement {
  const isMine = useMe().id === post.ownerId;
  const handover = useHandover(post);
  const isOpen = post.status === 'active' && !post.expired;
  if (isMine && (isOpen || post.status === 'reserved')) {
    return <SeekerActions post={post} handover={handover} />;
  }
  return isOpen ? (
    <GiverActions post={post} handover={handover} />
  ) : (
    <HandoverActions post={post} />
  );
}
