import type { ReactElement } from 'react';
import { Pressable } from 'react-native';
import { lastTap } from './doubleTap.ts';
import { DIMMED, restingStyle, type TouchableProps } from './touchableBase.ts';

/** The base of every control: a thumb-sized target that shows when it is pressed or disabled. */
export function Touchable({ style, pressedStyle = DIMMED, repeats, onPress, ...props }: TouchableProps): ReactElement {
  return (
    <Pressable
      role="button"
      {...props}
      onPress={({ nativeEvent: { pageX, pageY, timestamp } }) => {
        if (!repeats) lastTap.set({ pageX, pageY, timestamp });
        onPress?.();
      }}
      style={({ pressed }) => [restingStyle(style, props.disabled), pressed && pressedStyle]}
    />
  );
}
