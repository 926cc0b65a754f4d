import { memo, type ReactElement } from 'react';
import { StyleSheet, Text as NativeText, type TextProps as NativeTextProps } from 'react-native';
import { makeStyles, type, type Colors, type TextVariant, type ToneName } from './theme/index.ts';

export interface TextProps extends NativeTextProps {
  variant?: TextVariant;
  color?: keyof Colors;
  /** Takes the colour from a tone instead. */
  tone?: ToneName;
  center?: boolean;
}

const SUPPORTING: TextVariant[] = ['detail', 'label', 'caption'];
/** Already large, so they follow the system's text size only part of the way. */
const DISPLAY: TextVariant[] = ['title', 'statistic'];

export const Text = memo(function Text({
  variant = 'body',
  color,
  tone,
  center,
  style,
  ...props
}: TextProps): ReactElement {
  const inks = useInks();
  const ink = inks[tone ? `tone.${tone}` : (color ?? (SUPPORTING.includes(variant) ? 'supporting' : 'text'))];
  return (
    <NativeText
      maxFontSizeMultiplier={DISPLAY.includes(variant) ? 1.4 : 2}
      {...props}
      style={[styles[variant], ink, center && styles.center, style]}
    />
  );
});

// In a browser a style from a sheet is a class name, where any other is worked out again on every render.
const styles = StyleSheet.create({ ...type, center: { textAlign: 'center' } });
const useInks = makeStyles(({ colors, tones }) =>
  Object.fromEntries([
    ...Object.entries(colors).map(([name, color]) => [name, { color }] as const),
    ...Object.entries(tones).map(([name, { fg }]) => [`tone.${name}`, { color: fg }] as const),
  ]),
);
