import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Icon, Row, Touchable } from '..';
import { useT } from '../../libs/i18n';

const SCALE = [1, 2, 3, 4, 5] as const;

function Star({ filled, size }: { filled: boolean; size: number }): ReactElement {
  return (
    <Icon
      name={filled ? 'star' : 'star-outline'}
      size={size}
      color={filled ? 'accentFill' : 'edge'}
    />
  );
}

export function Stars({ value, size = 16 }: { value: number; size?: number }): ReactElement {
  return (
    <Row
      accessible
      role="img"
      aria-label={useT()('handover.rate.stars', { count: value })}
      style={styles.tight}
    >
      {SCALE.map(star => (
        <Star key={star} filled={star <= value} size={size} />
      ))}
    </Row>
  );
}

export function StarPicker({
  value,
  onChange,
}: {
  value: number;
  onChange: (stars: number) => void;
}): ReactElement {
  const t = useT();
  return (
    <Row role="radiogroup" aria-label={t('handover.rate.title')} style={styles.tight}>
      {SCALE.map(star => (
        <Touchable
          key={star}
          role="radio"
          aria-checked={star === value}
          aria-label={t('handover.rate.stars', { count: star })}
          onPress={() => onChange(star)}
          style={styles.target}
        >
          <Star filled={star <= value} size={44} />
        </Touchable>
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({ tight: { gap: 0 }, target: { padding: 4 } });
