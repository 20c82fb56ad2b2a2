import type { ReactElement, ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { makeStyles, radius, size, space } from '../../libs/theme';
import { Icon, type IconName } from '../basics/Icon';
import { Text } from '../basics/Text';
import { Touchable } from '../basics/Touchable';

interface ChipProps {
  label: string;
  onPress: () => void;
  /** Leave it out for a chip that acts, like a button, and holds no state. */
  selected?: boolean;
  icon?: IconName;
  /** Says what a tap does, for a chip that is only coloured by `selected`. */
  accessibilityLabel?: string;
}

export function Chip({
  label,
  onPress,
  selected,
  icon,
  accessibilityLabel,
}: ChipProps): ReactElement {
  const styles = useStyles();
  const color = selected ? 'accent' : 'text';
  return (
    <Touchable
      aria-label={accessibilityLabel ?? label}
      {...(!accessibilityLabel && { 'aria-pressed': selected, accessibilityState: { selected } })}
      onPress={() => onPress()}
      style={styles.target}
    >
      <View style={[styles.chip, selected && styles.selected]}>
        {icon && <Icon name={icon} size={18} color={color} />}
        <Text variant="callout" color={color} style={styles.label}>
          {label}
        </Text>
      </View>
    </Touchable>
  );
}

interface ChipRowProps {
  children: ReactNode;
  /** Names the group for screen readers. */
  label?: string;
  /** One line that scrolls sideways and brings its own gutters, in place of wrapping. */
  scroll?: boolean;
}

export function ChipRow({ children, label, scroll }: ChipRowProps): ReactElement {
  const styles = useStyles();
  const chips = (
    <View role="group" aria-label={label} style={[styles.row, scroll ? styles.line : styles.wrap]}>
      {children}
    </View>
  );
  if (!scroll) return chips;
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="handled"
      style={styles.scroller}
    >
      {chips}
    </ScrollView>
  );
}

const useStyles = makeStyles(colors => ({
  target: {
    minHeight: size.touch,
    maxWidth: '100%',
    paddingVertical: space.xs,
    justifyContent: 'center',
  },
  chip: {
    minHeight: 36,
    paddingHorizontal: space.md,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    borderRadius: radius.sheet,
    borderWidth: 1,
    borderColor: colors.card,
    backgroundColor: colors.card,
  },
  selected: { backgroundColor: colors.soft, borderColor: colors.accent },
  label: { flexShrink: 1 },
  row: { flexDirection: 'row', columnGap: space.sm },
  wrap: { flexWrap: 'wrap' },
  line: { paddingHorizontal: space.lg },
  scroller: { flexGrow: 0, flexShrink: 0 },
}));
