import { useId, type ReactElement } from 'react';
import {
  Platform,
  Pressable,
  type GestureResponderEvent,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { hitsSuccessor } from '../../libs/doubleTap';
import { noteAppPressed } from '../../services/device/transitions.service';

export interface TouchableProps extends Omit<PressableProps, 'style'> {
  style?: StyleProp<ViewStyle>;
}

/** A button without a look of its own, which dims while pressed. */
export function Touchable({ style, ...rest }: TouchableProps): ReactElement {
  const control = useId();
  // In browsers one listener does this for the whole page.
  const pressUnlessStray = (event: GestureResponderEvent): void => {
    noteAppPressed();
    const { pageX: x, pageY: y, timestamp: at } = event?.nativeEvent ?? {};
    // A keyboard's or screen reader's press has no place.
    if (!x || !hitsSuccessor({ control, x, y, at })) rest.onPress?.(event);
  };
  // In browsers the library gives the space bar to buttons only.
  const pressOnSpace = (event: GestureResponderEvent & { key: string }): void => {
    if (event.key !== ' ' || rest.disabled) return;
    event.preventDefault();
    rest.onPress?.(event);
  };
  const keys = rest.role && rest.role !== 'button' ? { onKeyDown: pressOnSpace } : {};
  return (
    <Pressable
      {...keys}
      role="button"
      {...rest}
      onPress={Platform.OS === 'web' ? rest.onPress : pressUnlessStray}
      style={({ pressed }) => [style, pressed && { opacity: 0.6 }]}
    />
  );
}
