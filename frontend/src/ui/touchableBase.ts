import type { Ref } from 'react';
import { StyleSheet, type StyleProp, type ViewInstance, type ViewProps, type ViewStyle } from 'react-native';
import { size } from './theme/index.ts';

export interface TouchableProps extends ViewProps {
  testID: string;
  onPress?: () => void;
  disabled?: boolean;
  /** For a stepper: each of several quick taps counts. Any other control acts once on a double tap. */
  repeats?: boolean;
  ref?: Ref<ViewInstance>;
  /** Replaces the usual dimming while the control is held. */
  pressedStyle?: Pick<ViewStyle, 'backgroundColor' | 'opacity'>;
}

export const DIMMED = { opacity: 0.65 };

export function restingStyle(style: StyleProp<ViewStyle>, disabled: boolean | undefined): StyleProp<ViewStyle> {
  return [styles.target, style, disabled && styles.disabled];
}

const styles = StyleSheet.create({
  target: { minHeight: size.target, minWidth: size.target },
  disabled: { opacity: 0.45 },
});
