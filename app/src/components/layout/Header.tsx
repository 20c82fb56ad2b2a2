import { useState, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { useLargeText, useShortLines } from '../../hooks/useLargeText';
import { useT } from '../../libs/i18n';
import { makeStyles, size, space } from '../../libs/theme';
import { Text } from '../basics/Text';
import { IconButton } from '../controls/IconButton';

export interface HeaderProps {
  title: string;
  onBack?: () => void;
  /** Stands where the back chevron would. */
  left?: ReactNode;
  /** Takes the place of the left side and the title for a while. */
  news?: ReactNode;
  /** Icon buttons on the right. */
  actions?: ReactNode;
}

export function Header({ title, onBack, left, news, actions }: HeaderProps): ReactElement {
  const t = useT();
  const styles = useStyles();
  // Both sides are equally wide, which keeps the title in the middle while there is room.
  const [actionsWidth, setActionsWidth] = useState(0);
  const shortLines = useShortLines();
  const titleLines = useLargeText() ? 2 : 1;
  return (
    <View style={styles.header}>
      {news ? (
        <View style={styles.news}>{news}</View>
      ) : (
        <>
          <View style={[styles.side, !shortLines && [styles.mirror, { maxWidth: actionsWidth }]]}>
            {(shortLines && !onBack ? null : left) ??
              (onBack && (
                <IconButton icon="chevron-left" label={t('common.back')} onPress={onBack} />
              ))}
          </View>
          <Text
            role="heading"
            variant="header"
            center
            numberOfLines={titleLines}
            maxFontSizeMultiplier={1.5}
            style={styles.title}
          >
            {title}
          </Text>
        </>
      )}
      <View
        style={[styles.side, !shortLines && styles.roomy]}
        onLayout={event => setActionsWidth(event.nativeEvent.layout.width)}
      >
        {actions}
      </View>
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  header: {
    minHeight: size.header,
    paddingHorizontal: space.sm,
    flexDirection: 'row',
    alignItems: 'center',
    borderBottomWidth: 1,
    borderColor: colors.divider,
  },
  side: { flexDirection: 'row', alignItems: 'center' },
  roomy: { minWidth: size.touch },
  mirror: { minWidth: size.touch, flexGrow: 1000 },
  title: { flexGrow: 1, flexShrink: 1, minWidth: 0, marginHorizontal: space.xs },
  news: { flex: 1, alignItems: 'flex-start', padding: space.xs },
}));
