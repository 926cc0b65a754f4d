import type { ReactElement } from 'react';
import { Text as NativeText, type TextProps as NativeTextProps } from 'react-native';
import { useTheme, type Colors, type TextVariant, type ToneName } from './theme/index.ts';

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

export function Text({ variant = 'body', color, tone, center, style, ...props }: TextProps): ReactElement {
  const { colors, tones, type } = useTheme();
  const ink = tone ? tones[tone].fg : colors[color ?? (SUPPORTING.includes(variant) ? 'supporting' : 'text')];
  return (
    <NativeText
      maxFontSizeMultiplier={DISPLAY.includes(variant) ? 1.4 : 2}
      {...props}
      style={[type[variant], { color: ink }, center && { textAlign: 'center' }, style]}
    />
  );
}
