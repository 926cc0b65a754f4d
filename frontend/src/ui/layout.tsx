import type { ReactElement } from 'react';
import { StyleSheet, View, type ViewProps, type ViewStyle } from 'react-native';
import { space } from './theme/index.ts';

interface StackProps extends ViewProps {
  gap?: keyof typeof space | number;
  align?: ViewStyle['alignItems'];
}

const spacing = (gap: StackProps['gap'] = 'sm', alignItems: StackProps['align']): ViewStyle => ({
  gap: typeof gap === 'number' ? gap : space[gap],
  alignItems,
});

/** Parts one under another. */
export function Stack({ gap, align, style, ...view }: StackProps): ReactElement {
  return <View {...view} style={[spacing(gap, align), style]} />;
}

/** Parts side by side. With `wrap` they go on to a second line when the screen is narrow or the text is large. */
export function Line({ gap, align, wrap, style, ...view }: StackProps & { wrap?: boolean }): ReactElement {
  return (
    <View
      {...view}
      style={[spacing(gap, align), { flexDirection: 'row', flexWrap: wrap ? 'wrap' : 'nowrap' }, style]}
    />
  );
}

/** How a part takes its share of a line or a stack. */
export const flex = StyleSheet.create({ fill: { flex: 1 }, grow: { flexGrow: 1 }, shrink: { flexShrink: 1 } });
