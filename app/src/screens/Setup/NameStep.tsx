import type { ReactElement } from 'react';
import { NameFields, useNameForm } from '../../components/account/NameFields';
import { useT } from '../../libs/i18n';
import { SetupStep } from './SetupStep';

export function NameStep({ onDone }: { onDone: () => void }): ReactElement {
  const t = useT();
  const form = useNameForm(onDone);
  return (
    <SetupStep
      step={1}
      title={t('account.setup.nameTitle')}
      intro={t('account.setup.nameIntro')}
      onContinue={form.save}
      busy={form.busy}
      error={form.error}
    >
      <NameFields form={form} />
    </SetupStep>
  );
}
