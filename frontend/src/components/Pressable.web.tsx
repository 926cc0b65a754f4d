import { useState, type KeyboardEvent, type MouseEvent, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewProps, type ViewStyle } from 'react-native';

interface Props extends Omit<ViewProps, 'style'> {
  onPress?: () => void;
  disabled?: boolean;
  style: (state: { pressed: boolean }) => StyleProp<ViewStyle>;
  children?: ReactNode;
}

/** The browser's own click. React Native for Web's Pressable redraws on hover and focus too, and ignores Space on a switch. */
export function Pressable({ onPress, disabled, style, ...props }: Props): ReactElement {
  const [pressed, setPressed] = useState(false);
  const release = (): void => setPressed(false);
  const handlers = {
    onPointerDown: () => setPressed(true),
    onPointerUp: release,
    onPointerLeave: release,
    onClick(event: MouseEvent) {
      event.stopPropagation();
      onPress?.();
    },
    onKeyDown(event: KeyboardEvent) {
      // A button turns these keys into a click by itself.
      if (props.role === 'button' || event.repeat || (event.key !== 'Enter' && event.key !== ' ')) return;
      event.preventDefault();
      onPress?.();
    },
  };
  return (
    <View
      {...props}
      {...(!disabled && (handlers as ViewProps))}
      aria-disabled={disabled}
      tabIndex={disabled ? -1 : 0}
      style={[!disabled && styles.enabled, style({ pressed: pressed && !disabled })]}
    />
  );
}

const styles = StyleSheet.create({ enabled: { cursor: 'pointer', touchAction: 'manipulation' } as ViewStyle });
