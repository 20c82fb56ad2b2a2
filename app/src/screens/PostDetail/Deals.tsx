import { takesLoanRequests, type Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Banner, Column, ShowMore, type ButtonProps } from '../../components';
import { LoanSteps } from '../../components/deals/LoanCard';
import { Proposal } from '../../components/deals/SwapCard';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';

function useDeals({ id, type }: Post, enabled = true) {
  const input = { params: { id } };
  return {
    loans: useApiList('loans', input, { enabled: enabled && type === 'lend' }),
    swaps: useApiList('swapProposals', input, { enabled: enabled && type === 'swap' }),
  };
}

/** Someone has asked to borrow or swap my post, and I have neither accepted nor declined. */
export function useAwaitsAnswer(post: Post, mine: boolean): boolean {
  const { loans, swaps } = useDeals(post, mine);
  return (
    mine &&
    (loans.items.some(loan => loan.status === 'requested' && !loan.acceptedAt) ||
      swaps.items.some(swap => swap.status === 'pending' && !swap.hitch))
  );
}

/** The terms of a swap or lend post, and its proposals or loans. */
export function Deals({ post }: { post: Post }): ReactElement | null {
  const t = useT();
  const { loans, swaps } = useDeals(post);
  if (post.type === 'swap') {
    return (
      <Column gap="md">
        <Banner icon="swap-horizontal" title={t('swaps.wants')} text={post.wantsInExchange ?? ''} />
        {swaps.items.map(proposal => (
          <Proposal key={proposal.id} proposal={proposal} outsideChat />
        ))}
        <ShowMore list={swaps} />
      </Column>
    );
  }
  if (post.type !== 'lend') return null;
  const count = post.maxLendDays ?? 0;
  return (
    <Column gap="md">
      <Banner icon="calendar-clock-outline" text={t('loans.period', { count })} />
      {loans.items.map(loan => (
        <LoanSteps key={loan.id} loan={loan} outsideChat />
      ))}
      <ShowMore list={loans} />
    </Column>
  );
}

/** What a visitor comes to a swap or lend post for, while the post takes it. */
export function useDealButton(post: Post): ButtonProps | undefined {
  const t = useT();
  const { navigate } = useNavigation();
  const params = { postId: post.id };
  if (post.type === 'swap' && post.status === 'active' && !post.expired) {
    const onPress = (): void => navigate('ProposeSwap', params);
    return { icon: 'swap-horizontal', label: t('swaps.propose'), onPress };
  }
  if (post.type === 'lend' && takesLoanRequests(post)) {
    const onPress = (): void => navigate('RequestLoan', params);
    return { icon: 'calendar-clock-outline', label: t('loans.request'), onPress };
  }
  return undefined;
}
