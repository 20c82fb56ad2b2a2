import { routes } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Button, InlineError, Screen, StepHeading, TextField } from '..';
import { useForm } from '../../hooks/useForm';
import { useT } from '../../libs/i18n';

interface EmailStepProps {
  title: string;
  heading: { title: string; intro: string };
  initial: string;
  sendCode: (email: string) => Promise<void>;
  onBack?: () => void;
}

export function EmailStep({
  title,
  heading,
  initial,
  sendCode,
  onBack,
}: EmailStepProps): ReactElement {
  const t = useT();
  const form = useForm(routes.requestCode.body, { email: initial });
  const send = form.submit(({ email }) => sendCode(email));

  return (
    <Screen
      scroll
      title={title}
      onBack={onBack}
      offlineText={null}
      footer={
        <>
          <InlineError error={form.error} />
          <Button label={t('account.sendCode')} busy={form.busy} onPress={send} />
        </>
      }
    >
      <StepHeading {...heading} />
      <TextField
        {...form.field('email')}
        label={t('account.email')}
        hint={t('account.emailHint')}
        autoFocus
        inputMode="email"
        autoComplete="email"
        autoCapitalize="none"
        autoCorrect={false}
        enterKeyHint="send"
        onSubmitEditing={send}
      />
    </Screen>
  );
}
