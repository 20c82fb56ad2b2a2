import { LIMITS, MINUTE_MS } from '@giveaway/core';
import { useMutation } from '@tanstack/react-query';
import { useEffect, useState, type ReactElement } from 'react';
import { Button, Column, InlineError, Screen, StepHeading, Text, toast } from '..';
import { useT } from '../../libs/i18n';
import { hasCode } from '../../services/api';
import { CodeBoxes } from './CodeBoxes';

/** Reads the clock, since timers stand still while the person is in their mail app. */
function useResendCountdown(sentAt: number): number {
  const [now, setNow] = useState(Date.now);
  const passed = Math.max(0, Math.floor((now - sentAt) / 1000));
  const seconds = Math.max(0, LIMITS.codeResendSeconds - passed);
  useEffect(() => {
    if (seconds === 0) return;
    const timer = setTimeout(() => setNow(Date.now()), 1000);
    return () => clearTimeout(timer);
  }, [now, seconds]);
  return seconds;
}

export interface SentCode {
  email: string;
  at: number;
}

/** A phone often reloads the page while the person is in their mail app, fetching the code. */
export function isAwaited(sent: SentCode): boolean {
  return Date.now() - sent.at < LIMITS.codeMinutes * MINUTE_MS;
}

interface CodeStepProps {
  /** Of the screen and of its button. */
  title: string;
  sent: SentCode;
  sendCode: (email: string) => Promise<void>;
  submit: (email: string, code: string) => Promise<void>;
  onBack: () => void;
}

export function CodeStep({
  title,
  sent: { email, at },
  sendCode,
  submit,
  onBack,
}: CodeStepProps): ReactElement {
  const t = useT();
  const [code, setCode] = useState('');
  const seconds = useResendCountdown(at);

  const verify = useMutation({
    mutationFn: (digits: string) => submit(email, digits),
    onError(error) {
      if (hasCode(error, 'code_wrong', 'code_expired')) setCode('');
    },
  });
  const resend = useMutation({
    mutationFn: () => sendCode(email),
    onSuccess() {
      verify.reset();
      setCode('');
      toast(t('account.resent'));
    },
  });

  function send(digits: string): void {
    resend.reset();
    verify.mutate(digits);
  }

  function type(digits: string): void {
    if (verify.isPending || digits === code) return;
    setCode(digits);
    if (digits.length === LIMITS.codeDigits) send(digits);
  }

  return (
    <Screen
      scroll
      title={title}
      onBack={onBack}
      offlineText={null}
      footer={
        <Button
          label={title}
          busy={verify.isPending}
          disabled={code.length < LIMITS.codeDigits}
          onPress={() => send(code)}
        />
      }
    >
      <StepHeading
        title={t('account.codeTitle')}
        intro={t('account.codeIntro', { email, minutes: LIMITS.codeMinutes })}
      />
      <Column gap="sm">
        <CodeBoxes value={code} onChange={type} invalid={verify.isError && code === ''} />
        <InlineError error={resend.error ?? verify.error} />
      </Column>
      {seconds > 0 ? (
        <Text variant="callout" color="muted">
          {t('account.resendIn', { seconds })}
        </Text>
      ) : (
        <Button
          small
          variant="outline"
          label={t('account.resend')}
          busy={resend.isPending}
          onPress={() => resend.mutate()}
        />
      )}
    </Screen>
  );
}
