import type { ReactElement, Ref } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';
import { space } from '../../libs/theme';

interface StackProps extends ViewProps {
  ref?: Ref<View>;
  gap?: keyof typeof space;
  /** Takes the room that its siblings leave. */
  grow?: boolean;
}

interface RowProps extends StackProps {
  /** What does not fit moves to the next line. */
  wrap?: boolean;
}

/** For text in a wrapping row, which on a zoomed page would else be squeezed to a letter a line. */
export const roomForWords = { flex: 1, minWidth: 96 };

export function Column({ gap, grow, style, ...rest }: StackProps): ReactElement {
  return <View {...rest} style={[gap && { gap: space[gap] }, grow && { flex: 1 }, style]} />;
}

export function Row({ gap = 'sm', wrap, style, ...rest }: RowProps): ReactElement {
  return <Column {...rest} gap={gap} style={[styles.row, wrap && styles.wrap, style]} />;
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center' },
  wrap: { flexWrap: 'wrap' },
});
