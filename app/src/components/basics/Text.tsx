import type { ReactElement } from 'react';
import { StyleSheet, Text as NativeText, type TextProps as NativeTextProps } from 'react-native';
import { scalable, typography, useColors, type ColorName } from '../../libs/theme';

type Variant = keyof typeof typography;

export interface TextProps extends NativeTextProps {
  variant?: Variant;
  color?: ColorName;
  center?: boolean;
}

const defaultColors: Partial<Record<Variant, ColorName>> = {
  display: 'title',
  title: 'title',
  header: 'title',
  button: 'title',
  cardTitle: 'title',
  secondary: 'muted',
  caption: 'muted',
};

const variants = StyleSheet.create(
  Object.fromEntries(Object.entries(typography).map(([name, style]) => [name, scalable(style)])),
);

// In browsers, a centred word that is longer than the line would reach out on both sides.
const styles = StyleSheet.create({ text: { maxWidth: '100%' } });

export function Text({ variant = 'body', color, center, style, ...rest }: TextProps): ReactElement {
  const tint = useColors()[color ?? defaultColors[variant] ?? 'text'];
  const largest = rest.allowFontScaling === false ? 1 : rest.maxFontSizeMultiplier;
  const font = largest ? scalable(typography[variant], largest) : variants[variant];
  return (
    <NativeText
      {...rest}
      style={[font, styles.text, { color: tint }, center && { textAlign: 'center' }, style]}
    />
  );
}
