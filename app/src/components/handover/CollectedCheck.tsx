import { useState, type ReactElement } from 'react';
import { ButtonRow, Column, InlineError, Text } from '..';
import { useIsCramped } from '../../hooks/useIsCramped';
import { useStep } from '../../hooks/useStep';
import { useT } from '../../libs/i18n';
import { HandoverSheet } from './HandoverSheet';
import type { Question } from './nextStep';
import { NoShowSheet } from './NoShowSheet';
import { ReserveSheet } from './ReserveSheet';
import { useFinish } from './useHandover';

/** "Yes" hands all of it over in one tap, and "No" leads straight to the next person. */
export function CollectedCheck({ posts, person, claimed, swappedIds }: Question): ReactElement {
  const [post] = posts;
  const t = useT();
  const finish = useFinish();
  const deny = useStep('denyReceived');
  const [sheet, setSheet] = useState<'noShow' | 'newTime' | 'some'>();
  const close = (): void => setSheet(undefined);
  const count = posts.length;
  // The menu has the same step, as "Mark handed over".
  const offersSome = !useIsCramped() && count > 1;
  return (
    <>
      <Column role="status">
        <Text variant="cardTitle">
          {post.type === 'repair'
            ? t('handover.check.repaired')
            : t('handover.check.collected', { count })}
        </Text>
        {claimed && (
          <Text variant="secondary">
            {t('handover.check.claimed', { name: person.displayName })}
          </Text>
        )}
      </Column>
      <ButtonRow
        buttons={[
          {
            label: t('handover.check.no'),
            busy: deny.busy,
            onPress: () => (claimed ? deny.take(posts) : setSheet('noShow')),
          },
          offersSome && { label: t('handover.check.some'), onPress: () => setSheet('some') },
          {
            label: t('handover.check.yes'),
            variant: 'primary',
            busy: finish.busy,
            onPress: () => finish.take(posts, { userId: person.id }),
          },
        ]}
      />
      <InlineError error={finish.error ?? deny.error} />
      {sheet === 'noShow' && (
        <NoShowSheet
          {...{ posts, person, swappedIds }}
          onClose={close}
          onNewTime={() => setSheet('newTime')}
        />
      )}
      {sheet === 'newTime' && <ReserveSheet post={post} person={person} onClose={close} />}
      <HandoverSheet post={post} visible={sheet === 'some'} onClose={close} />
    </>
  );
}
