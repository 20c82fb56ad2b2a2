import type { Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { Button, ButtonRow, type ButtonProps } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiQuery } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { HandoverActions } from './HandoverActions';
import { useHandover } from '../../components/handover/useHandover';
import { IHaveThisSheet } from './IHaveThisSheet';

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

function SeekerActions({ post }: { post: Post }): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const handover = useHandover(post);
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

function GiverActions({ post }: { post: Post }): ReactElement {
  const t = useT();
  const [offering, setOffering] = useState(false);
  return (
    <>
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
  if (post.status !== 'active' || post.expired) return <HandoverActions post={post} />;
  return isMine ? <SeekerActions post={post} /> : <GiverActions post={post} />;
}
