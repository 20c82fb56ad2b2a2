import { CATEGORIES, type Category } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { useT } from '../../libs/i18n';
import { roomForWords, Row } from '../basics/Stack';
import { Text } from '../basics/Text';
import { Chip } from '../controls/Chip';
import { ChoiceRow } from '../controls/Rows';
import { Sheet } from '../overlays/Sheet';
import { categoryIcons } from '../posts/postIcons';
import { categoryOf } from './values';

interface CategoryChipProps {
  title: string;
  /** Until one is chosen, the category is guessed from the title. */
  value: Category | undefined;
  onChange: (category: Category) => void;
  /** Leaves out the words beside the chip. */
  bare?: boolean;
}

export function CategoryChip({ title, value, onChange, bare }: CategoryChipProps): ReactElement {
  const t = useT();
  const [choosing, setChoosing] = useState(false);
  const current = categoryOf({ title, category: value });
  const guessed = !value && current !== 'other';
  return (
    <Row wrap role="group" aria-label={t('posting.category')}>
      <Chip
        icon={categoryIcons[current]}
        label={value || guessed ? t(`common.categories.${current}`) : t('posting.category')}
        onPress={() => setChoosing(true)}
      />
      {guessed && !bare && (
        <Text variant="secondary" style={roomForWords}>
          {t('posting.guessed')}
        </Text>
      )}
      <Sheet visible={choosing} title={t('posting.category')} onClose={() => setChoosing(false)}>
        <View role="radiogroup" aria-label={t('posting.category')}>
          {CATEGORIES.map(category => (
            <ChoiceRow
              key={category}
              icon={categoryIcons[category]}
              label={t(`common.categories.${category}`)}
              selected={category === current}
              onPress={() => {
                onChange(category);
                setChoosing(false);
              }}
            />
          ))}
        </View>
      </Sheet>
    </Row>
  );
}
