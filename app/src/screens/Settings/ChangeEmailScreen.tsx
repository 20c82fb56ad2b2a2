import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { toast } from '../../components';
import { CodeStep, isAwaited, type SentCode } from '../../components/account/CodeStep';
import { EmailStep } from '../../components/account/EmailStep';
import { useT } from '../../libs/i18n';
import { setMe } from '../../services/account/session.service';
import { api } from '../../services/api';
import { useKept } from '../../stores/kept.store';
import { useMe } from '../../stores/session.store';

export default function ChangeEmailScreen(): ReactElement {
  const t = useT();
  const me = useMe();
  const navigation = useNavigation();
  const [sent, setSent] = useKept<SentCode | undefined>('new-email:code', undefined);

  async function sendCode(email: string): Promise<void> {
    await api('requestEmailChange', { body: { email } });
    setSent({ email, at: Date.now() });
  }

  async function change(email: string, code: string): Promise<void> {
    setMe(await api('changeEmail', { body: { email, code } }));
    toast(t('email.changed', { email }));
    navigation.goBack();
    setSent(undefined);
  }

  const title = t('email.change');
  if (sent && isAwaited(sent)) {
    return (
      <CodeStep
        title={title}
        sent={sent}
        sendCode={sendCode}
        submit={change}
        onBack={() => setSent(undefined)}
      />
    );
  }
  const heading = me.emailRefused
    ? { title: t('email.refused'), intro: t('email.refusedHint', { email: me.email }) }
    : { title: t('email.newTitle'), intro: t('email.newIntro') };
  return (
    <EmailStep title={title} heading={heading} initial={sent?.email ?? ''} sendCode={sendCode} />
  );
}
