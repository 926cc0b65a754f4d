import type { ReactElement } from 'react';
import { Pressable } from 'react-native';
import { DIMMED, restingStyle, type TouchableProps } from './touchableBase.ts';

/** The base of every control: a thumb-sized target that shows when it is pressed or disabled. */
export function Touchable({ style, pressedStyle = DIMMED, ...props }: TouchableProps): ReactElement {
  return (
    <Pressable
      role="button"
      {...props}
      style={({ pressed }) => [restingStyle(style, props.disabled), pressed && pressedStyle]}
    />
  );
}
