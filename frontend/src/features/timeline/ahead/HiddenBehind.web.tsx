import { useNavigationState, useRoute } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';

/** A browser only stacks the tabs, so Tab and Find would reach the one behind. Hidden this way, it keeps its layout. */
export function HiddenBehind({ children }: { children: ReactNode }): ReactNode {
  const { key } = useRoute();
  const inFront = useNavigationState(({ routes, index }) => routes[index]?.key === key);
  return (
    <View aria-hidden={!inFront} style={[styles.fill, !inFront && styles.hidden]}>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 }, hidden: { visibility: 'hidden' } as ViewStyle });
