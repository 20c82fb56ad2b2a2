import { profileFields } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Button, ChoiceRow } from '../../components';
import { useForm } from '../../hooks/useForm';
import { useT } from '../../libs/i18n';
import { openPage } from '../../services/account/pages.service';
import { updateMe } from '../../services/account/session.service';
import { SafetyTips } from '../../components/safety/SafetyTips';
import { SetupStep } from './SetupStep';

const schema = profileFields.pick({ safetyAck: true });

export function SafetyStep({ onBack }: { onBack: () => void }): ReactElement {
  const t = useT();
  const form = useForm(schema, { safetyAck: false });
  const { safetyAck } = form.values;
  return (
    <SetupStep
      step={3}
      title={t('account.setup.safetyTitle')}
      intro={t('account.setup.safetyIntro')}
      onBack={onBack}
      onContinue={form.submit(updateMe)}
      busy={form.busy}
      pinned={
        <ChoiceRow
          checkbox
          label={t('account.setup.acknowledge')}
          selected={safetyAck}
          onPress={() => form.set({ safetyAck: !safetyAck })}
        />
      }
      error={form.errorOf('safetyAck') ?? form.error}
    >
      <SafetyTips />
      <Button
        small
        variant="outline"
        icon="open-in-new"
        label={t('account.setup.readRules')}
        onPress={() => openPage('rules')}
      />
    </SetupStep>
  );
}
