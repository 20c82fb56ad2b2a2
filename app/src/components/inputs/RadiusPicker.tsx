import type { ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { useFontScale } from '../../libs/theme';
import { Column, Row } from '../basics/Stack';
import { Text } from '../basics/Text';
import { IconButton } from '../controls/IconButton';

/** A kilometre matters on foot, and hardly by car. */
const STEPS_KM = [1, 2, 3, 4, 5, 7, 10, 15, 20, 25, 30, 40, 50];

interface RadiusPickerProps {
  value: number;
  onChange: (km: number) => void;
  label?: string;
  hint?: string;
}

export function RadiusPicker({ value, onChange, label, hint }: RadiusPickerProps): ReactElement {
  const t = useT();
  const smaller = STEPS_KM.filter(km => km < value).at(-1);
  const larger = STEPS_KM.find(km => km > value);
  return (
    <Column gap="xs">
      <Row wrap>
        <Text variant="cardTitle" style={{ flexGrow: 1, flexBasis: 100 * useFontScale() }}>
          {label ?? t('common.radius')}
        </Text>
        <Row gap="xs">
          <IconButton
            icon="minus"
            fill="card"
            label={t('common.smallerRadius')}
            disabled={!smaller}
            onPress={() => onChange(smaller ?? value)}
          />
          <Text variant="header" center aria-live="polite" style={{ minWidth: 68 }}>
            {t('common.km', { km: value })}
          </Text>
          <IconButton
            icon="plus"
            fill="card"
            label={t('common.largerRadius')}
            disabled={!larger}
            onPress={() => onChange(larger ?? value)}
          />
        </Row>
      </Row>
      {!!hint && <Text variant="secondary">{hint}</Text>}
    </Column>
  );
}
