import type { ReactElement } from 'react';
import { useWindowDimensions } from 'react-native';
import { Text, useCramped, type TextProps } from '../../ui/index.ts';
import { type } from '../../ui/theme/index.ts';

const MOST_SCALE = 2;

/** A line whose height does not depend on its words, so that nothing under it moves. Large text gets two. */
export function SteadyText({ variant = 'detail', style, ...text }: TextProps): ReactElement {
  const { fontScale } = useWindowDimensions();
  const lines = useCramped() ? 2 : 1;
  const minHeight = lines * type[variant].lineHeight * Math.min(fontScale, MOST_SCALE);
  return <Text {...text} variant={variant} numberOfLines={lines} style={[{ minHeight }, style]} />;
}
