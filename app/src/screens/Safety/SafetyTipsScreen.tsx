import type { ReactElement } from 'react';
import { Button, Screen } from '../../components';
import { useT } from '../../libs/i18n';
import { openPage } from '../../services/account/pages.service';
import { SafetyTips } from '../../components/safety/SafetyTips';

export default function SafetyTipsScreen(): ReactElement {
  const t = useT();
  return (
    <Screen title={t('safety.tips')} scroll offlineText={null}>
      <SafetyTips />
      <Button
        variant="text"
        label={t('account.setup.readRules')}
        onPress={() => openPage('rules')}
      />
    </Screen>
  );
}
