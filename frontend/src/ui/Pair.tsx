import { Children, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from './theme/index.ts';
import { useCramped } from './useCramped.ts';

/** Controls that share a line equally, or are stacked where large text leaves no room. */
export function Pair({ children }: { children: ReactNode }): ReactElement {
  const cramped = useCramped();
  return (
    <View style={[styles.pair, !cramped && styles.row]}>
      {Children.map(children, (child) => child && <View style={!cramped && styles.share}>{child}</View>)}
    </View>
  );
}

const styles = StyleSheet.create({ pair: { gap: space.sm }, row: { flexDirection: 'row' }, share: { flex: 1 } });
