import type { ReactElement } from 'react';
import { View, type TextInputProps } from 'react-native';
import { useT } from '../../libs/i18n';
import { makeStyles, radius, scalable, size, space, typography, useColors } from '../../libs/theme';
import { Icon } from '../basics/Icon';
import { IconButton } from '../controls/IconButton';
import { Input } from './Input';

interface SearchFieldProps extends TextInputProps {
  /** Also the placeholder. */
  label: string;
  value: string;
  onChangeText: (text: string) => void;
}

export function SearchField({ label, ...input }: SearchFieldProps): ReactElement {
  const t = useT();
  const styles = useStyles();
  return (
    <View style={styles.frame}>
      <Input
        role="searchbox"
        aria-label={label}
        placeholder={label}
        placeholderTextColor={useColors().muted}
        enterKeyHint="search"
        autoCapitalize="none"
        autoCorrect={false}
        {...input}
        style={[styles.input, input.value === '' && styles.empty]}
      />
      <View style={styles.lens}>
        <Icon name="magnify" size={22} color="muted" />
      </View>
      {input.value !== '' && (
        <IconButton
          icon="close"
          color="muted"
          label={t('common.clearSearch')}
          onPress={() => input.onChangeText('')}
          style={styles.clear}
        />
      )}
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  frame: { justifyContent: 'center' },
  input: {
    ...scalable(typography.input),
    minHeight: 48,
    paddingHorizontal: size.touch,
    borderRadius: radius.card,
    backgroundColor: colors.card,
    color: colors.title,
  },
  empty: { paddingRight: space.sm },
  lens: { position: 'absolute', left: space.md, pointerEvents: 'none' },
  clear: { position: 'absolute', right: 0 },
}));
