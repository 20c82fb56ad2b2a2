import { useState, type ReactElement } from 'react';
import { Sheet, Strip } from '../../components';
import { SafetyTips } from '../../components/safety/SafetyTips';
import { useT } from '../../libs/i18n';

export function SafetyBanner(): ReactElement {
  const t = useT();
  const [open, setOpen] = useState(false);
  return (
    <>
      <Strip icon="shield-check-outline" text={t('chat.safety')} onPress={() => setOpen(true)} />
      <Sheet visible={open} title={t('chat.safety')} onClose={() => setOpen(false)}>
        <SafetyTips />
      </Sheet>
    </>
  );
}
