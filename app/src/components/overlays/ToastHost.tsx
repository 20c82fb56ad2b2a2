import { useEffect, type ReactElement } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfigParams } from 'react-native-toast-message';
import { UNDO_MS } from '../../libs/undo';
import { makeStyles, radius, raised, space } from '../../libs/theme';
import { Column } from '../basics/Stack';
import { Text } from '../basics/Text';
import { Touchable } from '../basics/Touchable';
import { useNotice } from './toast';

const USUAL_MS = 4000;

type Params = ToastConfigParams<{ action?: string }>;

function present({ notice } = useNotice.getState()): void {
  if (!notice) return Toast.hide();
  Toast.show({
    type: 'notice',
    text1: notice.text,
    text2: notice.detail,
    props: { action: notice.action },
    visibilityTime: notice.action || notice.firm ? UNDO_MS : USUAL_MS,
    onPress: () => {
      Toast.hide();
      notice.onPress?.();
    },
  });
}

function Notice({ text1, text2, isVisible, onPress, props }: Params): ReactElement {
  const styles = useStyles();
  return (
    <View role="status" style={styles.frame}>
      {isVisible && (
        <Touchable onPress={onPress} style={styles.notice}>
          <Column style={styles.words}>
            <Text variant="cardTitle" color="onButton">
              {text1}
            </Text>
            {!!text2 && (
              <Text variant="secondary" color="onButton" numberOfLines={2}>
                {text2}
              </Text>
            )}
          </Column>
          {!!props.action && (
            <Text variant="cardTitle" color="onButton" style={styles.action}>
              {props.action}
            </Text>
          )}
        </Touchable>
      )}
    </View>
  );
}

const notice = (params: Params): ReactElement => <Notice {...params} />;

export default function ToastHost(): ReactElement {
  useEffect(() => {
    present();
    const stop = useNotice.subscribe(present);
    // Android can draw the app anew in the same process, which must not repeat the last notice.
    return () => {
      stop();
      useNotice.setState({ notice: undefined });
    };
  }, []);
  // It sits below the header, so that the way back stays free.
  const topOffset = useSafeAreaInsets().top + 64;
  return <Toast type="notice" config={{ notice }} topOffset={topOffset} />;
}

const useStyles = makeStyles(colors => ({
  frame: {
    width: '100%',
    maxWidth: 512,
    paddingHorizontal: space.lg,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
  words: { flexShrink: 1 },
  action: { textDecorationLine: 'underline' },
  notice: {
    ...raised,
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.lg,
    paddingHorizontal: space.xl,
    paddingVertical: space.md,
    borderRadius: radius.sheet,
    backgroundColor: colors.button,
  },
}));
