import { isOffer, type Post } from '@giveaway/core';
import type { ReactElement } from 'react';
import { ButtonRow, Text, type ButtonProps } from '..';
import { useT } from '../../libs/i18n';
import { useConfirmedStep } from './ConfirmedStep';
import { canHandOver } from './useHandover';

interface CollectorStepsProps {
  /** All reserved for me. */
  posts: Post[];
  receivedIds: string[];
  /** Shares the line, in place of Withdraw. */
  before?: (ButtonProps | false)[];
}

/** What the chosen person can do: step back, or say that they have got it. */
export function CollectorSteps({ posts, receivedIds, before }: CollectorStepsProps): ReactElement {
  const t = useT();
  const open = posts.filter(post => !receivedIds.includes(post.id));
  const toCollect = open.filter(post => isOffer(post.type) && canHandOver(post));
  const [withdraw, withdrawSheet] = useConfirmedStep('withdraw', open);
  const [received, receivedSheet] = useConfirmedStep('received', toCollect);
  return (
    <>
      {open.length < posts.length && (
        <Text role="status" variant="secondary">
          {t('handover.received.waiting', { name: posts[0]?.owner.displayName ?? '' })}
        </Text>
      )}
      {open.length > 0 && (
        <ButtonRow buttons={[...(before ?? [withdraw]), toCollect.length > 0 && received]} />
      )}
      {withdrawSheet}
      {receivedSheet}
    </>
  );
}
