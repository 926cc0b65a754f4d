import type { ReactElement } from 'react';
import { Pressable, StyleSheet, type PressableProps, type ViewProps, type ViewStyle } from 'react-native';
import { oncePerTap } from './doubleTap.ts';
import { size } from './theme/index.ts';

export interface TouchableProps extends ViewProps {
  testID: string;
  onPress?: () => void;
  disabled?: boolean;
  /** For a stepper: each of several quick taps counts. Any other control acts once on a double tap. */
  repeats?: boolean;
  /** Replaces the usual dimming while the control is held. */
  pressedStyle?: ViewStyle;
}

/** A browser answers the space bar on a button only, so a choice or a switch has to do that itself. */
export function onSpace(act?: () => void): PressableProps['onKeyDown'] {
  return (event) => {
    if (event.nativeEvent.key !== ' ') return;
    event.preventDefault();
    act?.();
  };
}

// react-native-web otherwise waits 50 ms before it shows a press.
const AT_ONCE = { delayPressIn: 0 };

/** For a control that Paper lacks, such as a tile: a thumb-sized target that shows when it is pressed or disabled. */
export function Touchable(props: TouchableProps): ReactElement {
  const { role = 'button', style, pressedStyle = styles.dimmed, repeats, onPress, ...rest } = props;
  return (
    <Pressable
      {...rest}
      {...AT_ONCE}
      role={role}
      onPress={oncePerTap(onPress, repeats)}
      onKeyDown={role === 'button' || rest.disabled ? undefined : onSpace(onPress)}
      style={({ pressed }) => [styles.target, style, rest.disabled && styles.disabled, pressed && pressedStyle]}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: size.target, minWidth: size.target },
  dimmed: { opacity: 0.65 },
  disabled: { opacity: 0.45 },
});
