import type { SwapProposal } from '@giveaway/core';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { PostThumb, QueryView, Row, Text, Touchable } from '../../components';
import { useT } from '../../libs/i18n';
import { useApiMutation, useApiQuery } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { nameOf } from '../../components/safety/blocking';
import { DealCard } from './DealCard';

function Offer({ offeredPost, offeredText }: SwapProposal): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  if (!offeredPost) return <Text>{offeredText ?? t('swaps.gone')}</Text>;
  return (
    <Touchable
      onPress={() =>
        navigation.dispatch(StackActions.push('PostDetail', { postId: offeredPost.id }))
      }
    >
      <Row gap="md">
        <PostThumb post={offeredPost} size={56} />
        <Text style={{ flex: 1 }}>{offeredPost.title}</Text>
      </Row>
    </Touchable>
  );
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
  const { id, status, proposer } = proposal;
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
        { label: t('swaps.accept'), call: useApiMutation('acceptSwap'), offered: toAnswer },
        {
          label: t('swaps.withdraw'),
          call: useApiMutation('withdrawSwap'),
          offered: mine && status === 'pending',
          second: true,
        },
      ]}
    >
      <Offer {...proposal} />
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
