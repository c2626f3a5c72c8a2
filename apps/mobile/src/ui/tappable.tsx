import type { Ref } from 'react';
import {
  Pressable,
  StyleSheet,
  type PressableProps,
  type StyleProp,
  type View,
  type ViewStyle,
} from 'react-native';
import { once } from './double-tap';
import { TOUCH_TARGET } from './tokens';

export interface TappableProps extends Omit<PressableProps, 'style'> {
  ref?: Ref<View>;
  style?: StyleProp<ViewStyle>;
  /** Quick taps each count, as on Undo. Only for a control that stays where it is. */
  repeats?: boolean;
}

/** The base of every control: large enough for a thumb, shows that it was pressed, and acts once on a double tap. */
export function Tappable({ style, disabled, repeats, onPress, ...props }: TappableProps) {
  return (
    <Pressable
      role="button"
      disabled={disabled}
      onPress={onPress && !repeats ? once(onPress) : onPress}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed, disabled && styles.disabled]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: TOUCH_TARGET, minWidth: TOUCH_TARGET, maxWidth: '100%', justifyContent: 'center' },
  pressed: { opacity: 0.65 },
  disabled: { opacity: 0.45 },
});
