import { useEffect, useState, type ReactElement } from 'react';
import { CodeStep, isAwaited, type SentCode } from '../../components/account/CodeStep';
import { EmailStep } from '../../components/account/EmailStep';
import { useSteps } from '../../hooks/useSteps';
import { useLanguage, useT } from '../../libs/i18n';
import { startSession } from '../../services/account/session.service';
import { api } from '../../services/api';
import { keep, readKept } from '../../stores/kept.store';
import { Landing } from './Landing';

const STEPS = ['landing', 'email', 'code'] as const;
const AWAITED_CODE = 'sign-in:code';

function awaitedCode(): SentCode | undefined {
  const sent = readKept<SentCode>(AWAITED_CODE);
  return sent && isAwaited(sent) ? sent : undefined;
}

export default function WelcomeScreen(): ReactElement {
  const t = useT();
  const locale = useLanguage();
  const [sent, setSent] = useState(awaitedCode);
  const [step, setStep] = useSteps(STEPS, sent ? 'code' : 'landing');
  useEffect(() => void keep(AWAITED_CODE, step === 'code' ? sent : undefined), [step, sent]);

  async function sendCode(email: string): Promise<void> {
    await api('requestCode', { body: { email, locale } });
    setSent({ email, at: Date.now() });
    setStep('code');
  }

  async function signIn(email: string, code: string): Promise<void> {
    const session = await api('verifyCode', { body: { email, code, locale } });
    await keep(AWAITED_CODE, undefined);
    await startSession(session);
  }

  const title = t('account.signIn');
  if (step === 'code' && sent) {
    return (
      <CodeStep
        title={title}
        sent={sent}
        sendCode={sendCode}
        submit={signIn}
        onBack={() => setStep('email')}
      />
    );
  }
  if (step === 'landing') return <Landing onEmail={() => setStep('email')} />;
  return (
    <EmailStep
      title={title}
      heading={{ title: t('account.emailTitle'), intro: t('account.emailIntro') }}
      initial={sent?.email ?? ''}
      sendCode={sendCode}
      onBack={() => setStep('landing')}
    />
  );
}
