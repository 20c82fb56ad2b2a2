import type { ReactElement } from 'react';
import { Column, IconDisc, Row, Text, type IconName } from '..';
import { useT } from '../../libs/i18n';

const tips = [
  ['meet', 'white-balance-sunny'],
  ['address', 'home-lock'],
  ['money', 'cash-off'],
  ['check', 'magnify'],
  ['report', 'flag-outline'],
] as const satisfies [string, IconName][];

export function SafetyTips(): ReactElement {
  const t = useT();
  return (
    <Column gap="lg">
      {tips.map(([tip, icon]) => (
        <Row key={tip} gap="md" style={{ alignItems: 'flex-start' }}>
          <IconDisc icon={icon} />
          <Column grow>
            <Text variant="button">{t(`account.tips.${tip}.title`)}</Text>
            <Text variant="callout" color="muted">
              {t(`account.tips.${tip}.text`)}
            </Text>
          </Column>
        </Row>
      ))}
    </Column>
  );
}
