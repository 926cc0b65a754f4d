import type { KeyboardEvent, MouseEvent, ReactElement } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';
import { lastTap } from './doubleTap.ts';
import { DIMMED, restingStyle, type TouchableProps } from './touchableBase.ts';

const TOUCHABLE = { touchable: '' };
const looks = new WeakMap<object, ViewStyle>();

/** The pressed look, as the variables that the `:active` rule in index.html reads. */
function lookOf(pressed: NonNullable<TouchableProps['pressedStyle']>): ViewStyle {
  const { backgroundColor = 'transparent', opacity = 1 } = pressed;
  const look =
    looks.get(pressed) ??
    StyleSheet.create({
      look: { '--pressed-color': backgroundColor, '--pressed-opacity': String(opacity) } as ViewStyle,
    }).look;
  looks.set(pressed, look);
  return look;
}

/** The browser's own click and pressed state. A Pressable would render on each hover, focus, press and release. */
export function Touchable(props: TouchableProps): ReactElement {
  const { role = 'button', onPress, repeats, disabled, style, pressedStyle = DIMMED, ...view } = props;
  const enabled: object = {
    dataSet: TOUCHABLE,
    onClick(event: MouseEvent) {
      event.stopPropagation();
      // A click made with the keyboard has no count and no place.
      if (!repeats && event.detail > 0)
        lastTap.set({ pageX: event.pageX, pageY: event.pageY, timestamp: event.timeStamp });
      onPress?.();
    },
    onKeyDown(event: KeyboardEvent) {
      // A button turns these keys into a click by itself.
      if (role === 'button' || event.repeat || (event.key !== 'Enter' && event.key !== ' ')) return;
      event.preventDefault();
      onPress?.();
    },
  };
  return (
    <View
      {...view}
      {...(!disabled && enabled)}
      role={role}
      aria-disabled={disabled}
      tabIndex={disabled ? -1 : 0}
      style={[restingStyle(style, disabled), lookOf(pressedStyle)]}
    />
  );
}
