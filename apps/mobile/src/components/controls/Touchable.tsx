import {
  Pressable,
  StyleSheet,
  type GestureResponderEvent,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';
import { TOUCH_SIZE } from '../../theme/tokens';
import { notePress } from './doubleTap';
import { pressOnKey } from './pressOnKey';
import { tapOf } from './TapShield';

interface Props extends Omit<PressableProps, 'style' | 'onPress'> {
  onPress: () => void;
  /** It stays in place and is tapped in runs, so a second tap is meant. */
  repeats?: boolean;
  style?: StyleProp<ViewStyle>;
}

/** The base of everything that can be tapped: large enough for a thumb, and dims when pressed. */
export function Touchable({ style, role = 'button', onPress, repeats, ...rest }: Props) {
  function press(event?: GestureResponderEvent) {
    const tap = tapOf(event);
    if (tap && !repeats) notePress(tap);
    onPress();
  }
  return (
    <Pressable
      {...rest}
      {...pressOnKey(role, onPress)}
      role={role}
      onPress={press}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed]}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: TOUCH_SIZE, minHeight: TOUCH_SIZE },
  pressed: { opacity: 0.65 },
});
