import { DIGEST_CHOICES } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Chip, ChipRow, Column, Text } from '../../components';
import { HomePlace, HomeRadius, useHomeForm } from '../../components/account/HomeFields';
import { useT } from '../../libs/i18n';
import { SetupStep } from './SetupStep';

export function HomeStep({
  onBack,
  onDone,
}: {
  onBack: () => void;
  onDone: () => void;
}): ReactElement {
  const t = useT();
  const form = useHomeForm(onDone);
  const question = t('notifications.digest.question');
  return (
    <SetupStep
      step={2}
      title={t('account.setup.homeTitle')}
      intro={t('account.setup.homeIntro')}
      onBack={onBack}
      onContinue={form.save}
      pinned={
        <>
          <HomeRadius form={form} />
          <Column>
            <Text variant="cardTitle">{question}</Text>
            <ChipRow label={question}>
              {DIGEST_CHOICES.map(digest => (
                <Chip
                  key={digest}
                  label={t(`notifications.digest.${digest}`)}
                  selected={digest === form.values.digest}
                  onPress={() => form.set({ digest })}
                />
              ))}
            </ChipRow>
          </Column>
        </>
      }
      busy={form.busy}
      error={form.error}
    >
      <HomePlace form={form} />
    </SetupStep>
  );
}
