import { useState, type ReactElement } from 'react';
import { Banner, Button, Sheet } from '../../components';
import { useT } from '../../libs/i18n';
import { SafetyTips } from '../../components/safety/SafetyTips';

export function SafetyBanner(): ReactElement {
  const t = useT();
  const [open, setOpen] = useState(false);
  return (
    <>
      <Banner
        icon="shield-check-outline"
        title={t('chat.safety.title')}
        text={t('chat.safety.text')}
      >
        <Button small variant="text" label={t('chat.safety.more')} onPress={() => setOpen(true)} />
      </Banner>
      <Sheet visible={open} title={t('chat.safety.more')} onClose={() => setOpen(false)}>
        <SafetyTips />
      </Sheet>
    </>
  );
}
