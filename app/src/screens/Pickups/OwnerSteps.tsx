import type { Pickup, Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { ButtonRow } from '../../components';
import { useT } from '../../libs/i18n';
import { CollectedCheck } from '../../components/handover/CollectedCheck';
import { HandoverSheet } from '../../components/handover/HandoverSheet';
import { canHandOver, finishLabel } from '../../components/handover/useHandover';
import { SpotSheet } from './SpotSheet';

interface OwnerStepsProps {
  pickup: Pickup;
  /** Those that are mine. */
  posts: [Post, ...Post[]];
}

export function OwnerSteps({ pickup, posts }: OwnerStepsProps): ReactElement {
  const { person, receivedIds, due, spotChatId, spotSent } = pickup;
  const t = useT();
  const [sheet, setSheet] = useState<'spot' | 'finish'>();
  const close = (): void => setSheet(undefined);
  const open = posts.filter(canHandOver);
  const [post] = open;
  const received = open.filter(({ id }) => receivedIds.includes(id));
  const claimed = received.length > 0;
  const [asked, ...alsoAsked] = claimed || !due ? received : open;

  return (
    <>
      {asked ? (
        <CollectedCheck posts={[asked, ...alsoAsked]} person={person} claimed={claimed} />
      ) : (
        <ButtonRow
          buttons={[
            !!spotChatId &&
              !spotSent && {
                icon: 'map-marker-outline',
                label: t('pickups.sendSpot'),
                onPress: () => setSheet('spot'),
              },
            !!post && {
              variant: 'primary',
              label: post.type === 'give' ? t('pickups.collected') : finishLabel(post),
              onPress: () => setSheet('finish'),
            },
          ]}
        />
      )}
      {sheet === 'spot' && !!spotChatId && (
        <SpotSheet conversationId={spotChatId} onClose={close} />
      )}
      {post && <HandoverSheet post={post} visible={sheet === 'finish'} onClose={close} />}
    </>
  );
}
