import { POST_TYPES, type PostType } from '@giveaway/core';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useT } from '../../libs/i18n';
import { space } from '../../libs/theme';
import { Chip, ChipRow } from '../controls/Chip';

interface TypeChipsProps {
  value: PostType;
  onChange: (type: PostType) => void;
}

export function TypeChips({ value, onChange }: TypeChipsProps): ReactElement {
  const t = useT();
  return (
    <View style={{ marginLeft: -space.lg, marginRight: -space.xl, marginVertical: -space.sm }}>
      <ChipRow scroll label={t('posting.type')}>
        {POST_TYPES.map(type => (
          <Chip
            key={type}
            label={t(`common.types.${type}`)}
            selected={type === value}
            onPress={() => onChange(type)}
          />
        ))}
      </ChipRow>
    </View>
  );
}
