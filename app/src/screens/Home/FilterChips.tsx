import { CATEGORIES, POST_TYPES, type Category, type PostType } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { categoryIcons, Chip, ChipRow, Column, Row, Sheet } from '../../components';
import { useT } from '../../libs/i18n';
import { makeStyles, space } from '../../libs/theme';

export interface Filters {
  type?: PostType;
  category?: Category;
}

export type Search = Filters & { q?: string };

interface FilterChipsProps {
  value: Filters;
  onChange: (filters: Filters) => void;
}

export function FilterChips({ value, onChange }: FilterChipsProps): ReactElement {
  const t = useT();
  const styles = useStyles();
  const [choosing, setChoosing] = useState(false);

  function choose(category: Category | undefined): void {
    setChoosing(false);
    onChange({ ...value, category });
  }

  return (
    <Row style={styles.row}>
      <Column grow>
        <ChipRow scroll label={t('home.filters')}>
          <Chip
            label={t('home.all')}
            selected={!value.type}
            onPress={() => onChange({ ...value, type: undefined })}
          />
          {POST_TYPES.map(type => (
            <Chip
              key={type}
              label={t(`common.types.${type}`)}
              selected={type === value.type}
              onPress={() => onChange({ ...value, type: type === value.type ? undefined : type })}
            />
          ))}
        </ChipRow>
      </Column>
      {/* It stays in sight while the types scroll. */}
      <View style={styles.category}>
        <Chip
          icon="filter-variant"
          label={value.category ? t(`common.categories.${value.category}`) : t('home.category')}
          selected={!!value.category}
          onPress={() => setChoosing(true)}
        />
      </View>
      <Sheet visible={choosing} title={t('home.category')} onClose={() => setChoosing(false)}>
        <ChipRow label={t('home.category')}>
          <Chip
            label={t('home.everything')}
            selected={!value.category}
            onPress={() => choose(undefined)}
          />
          {CATEGORIES.map(category => (
            <Chip
              key={category}
              icon={categoryIcons[category]}
              label={t(`common.categories.${category}`)}
              selected={category === value.category}
              onPress={() => choose(category)}
            />
          ))}
        </ChipRow>
      </Sheet>
    </Row>
  );
}

const useStyles = makeStyles(colors => ({
  row: { marginLeft: -space.lg, gap: 0 },
  category: {
    maxWidth: '55%',
    paddingLeft: space.xs,
    borderLeftWidth: 1,
    borderColor: colors.divider,
  },
}));
