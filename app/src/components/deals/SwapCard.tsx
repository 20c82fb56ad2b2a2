import type { SwapProposal } from '@giveaway/core';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Column, PostThumb, QueryView, Row, Text, Touchable } from '..';
import { useT } from '../../libs/i18n';
import { useApiMutation, useApiQuery } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { nameOf } from '../safety/blocking';
import { DealCard } from './DealCard';

/** As it was proposed, so a photo shows only while the posts are unchanged. */
function Offer(proposal: SwapProposal): ReactElement {
  const { offeredPost, offeredTitle, offeredText, wantedTitle, changed } = proposal;
  const t = useT();
  const navigation = useNavigation();
  const offer = (
    <Row gap="md">
      {offeredPost && !changed && <PostThumb post={offeredPost} size={56} />}
      <Column grow>
        <Text>{offeredTitle ?? offeredText ?? t('swaps.gone')}</Text>
        {!!wantedTitle && <Text variant="secondary">{t('swaps.for', { title: wantedTitle })}</Text>}
      </Column>
    </Row>
  );
  if (!offeredPost) return offer;
  const open = StackActions.push('PostDetail', { postId: offeredPost.id });
  return <Touchable onPress={() => navigation.dispatch(open)}>{offer}</Touchable>;
}

function stageOf({ status, handedOver: { byOwner, byProposer } }: SwapProposal) {
  if (status !== 'accepted' || !(byOwner || byProposer)) return status;
  return byOwner && byProposer ? 'completed' : 'half';
}

interface ProposalProps {
  proposal: SwapProposal;
  outsideChat?: boolean;
}

export function Proposal({ proposal, outsideChat }: ProposalProps): ReactElement {
  const t = useT();
  const { id, status, proposer, hitch } = proposal;
  const mine = proposer.id === useMe().id;
  const toAnswer = !mine && status === 'pending';
  const name = nameOf(proposer);
  const stage = stageOf(proposal);
  const isMyTurn = mine ? proposal.handedOver.byOwner : proposal.handedOver.byProposer;
  return (
    <DealCard
      id={id}
      title={mine ? t('swaps.youOffer') : t('swaps.offers', { name })}
      icon="swap-horizontal"
      status={t(`swaps.status.${stage}`)}
      conversationId={outsideChat ? proposal.conversationId : undefined}
      steps={[
        {
          label: t('swaps.decline'),
          call: useApiMutation('declineSwap'),
          offered: toAnswer,
          second: true,
        },
        {
          label: t('swaps.accept'),
          call: useApiMutation('acceptSwap'),
          offered: toAnswer && !hitch,
        },
        {
          label: t('swaps.withdraw'),
          call: useApiMutation('withdrawSwap'),
          offered: mine && status === 'pending',
          second: true,
        },
      ]}
    >
      <Offer {...proposal} />
      {hitch && (
        <Text variant="callout" color="accent">
          {t(`swaps.hitch.${hitch}`)}
        </Text>
      )}
      {proposal.changed && <Text variant="secondary">{t('swaps.changed')}</Text>}
      {stage === 'half' && (
        <Text variant="secondary">{t(isMyTurn ? 'swaps.myHalfOpen' : 'swaps.theirHalfOpen')}</Text>
      )}
    </DealCard>
  );
}

/** A proposal in its chat. */
export function SwapCard({ id }: { id: string }): ReactElement {
  const query = useApiQuery('getSwapProposal', { params: { id } });
  return <QueryView query={query}>{proposal => <Proposal proposal={proposal} />}</QueryView>;
}
