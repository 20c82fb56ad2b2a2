import { LIMITS } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { StyleSheet, TextInput, View } from 'react-native';
import { Text } from '..';
import { useT } from '../../libs/i18n';
import { makeStyles, radius, space, typography } from '../../libs/theme';

interface CodeBoxesProps {
  value: string;
  onChange: (digits: string) => void;
  invalid: boolean;
}

/** The boxes only show the digits. One real input lies over them, so paste and autofill work. */
export function CodeBoxes({ value, onChange, invalid }: CodeBoxesProps): ReactElement {
  const styles = useStyles();
  const [focused, setFocused] = useState(false);
  const cursor = focused ? Math.min(value.length, LIMITS.codeDigits - 1) : -1;
  return (
    <View style={styles.frame}>
      <View aria-hidden style={styles.boxes}>
        {Array.from({ length: LIMITS.codeDigits }, (_, index) => (
          <View
            key={index}
            style={[styles.box, invalid && styles.invalid, index === cursor && styles.current]}
          >
            <Text variant="title">{value[index]}</Text>
          </View>
        ))}
      </View>
      <TextInput
        aria-label={useT()('account.code')}
        aria-invalid={invalid}
        value={value}
        onChangeText={text => onChange(text.replace(/\D/g, '').slice(0, LIMITS.codeDigits))}
        onFocus={() => setFocused(true)}
        onBlur={() => setFocused(false)}
        autoFocus
        caretHidden
        inputMode="numeric"
        autoComplete="one-time-code"
        style={[StyleSheet.absoluteFill, styles.input]}
      />
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  frame: { maxWidth: 380 },
  boxes: { flexDirection: 'row', gap: space.sm },
  box: {
    flex: 1,
    minHeight: 60,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: colors.edge,
    backgroundColor: colors.card,
  },
  invalid: { borderColor: colors.error },
  current: { borderWidth: 2, borderColor: colors.accent },
  // iOS gives no touches to a view that is fully transparent.
  input: { ...typography.input, opacity: 0.02, color: 'transparent' },
}));
