import { Children, type ReactElement, type ReactNode } from 'react';
import { View } from 'react-native';
import { flex, Stack } from './layout.tsx';
import { useCramped } from './useCramped.ts';

/** Controls that share a line equally, or are stacked where large text leaves no room. */
export function Pair({ children }: { children: ReactNode }): ReactElement {
  const cramped = useCramped();
  return (
    <Stack style={!cramped && { flexDirection: 'row' }}>
      {Children.map(children, (child) => child && <View style={!cramped && flex.fill}>{child}</View>)}
    </Stack>
  );
}
