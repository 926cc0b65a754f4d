import type { ReactElement } from 'react';
import { StyleSheet, type PressableProps, type StyleProp, type ViewStyle } from 'react-native';
import { size } from '../theme/index.ts';
import { Pressable } from './Pressable';

export interface TouchableProps extends Omit<PressableProps, 'style'> {
  testID: string;
  style?: StyleProp<ViewStyle>;
  /** Replaces the usual dimming while the control is held. */
  pressedStyle?: StyleProp<ViewStyle>;
}

/** The base of every control: a thumb-sized target that shows when it is pressed or disabled. */
export function Touchable({ style, pressedStyle = styles.pressed, ...props }: TouchableProps): ReactElement {
  return (
    <Pressable
      role="button"
      {...props}
      style={({ pressed }) => [styles.target, style, pressed && pressedStyle, props.disabled && styles.disabled]}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: size.target, minWidth: size.target },
  pressed: { opacity: 0.65 },
  disabled: { opacity: 0.45 },
});
