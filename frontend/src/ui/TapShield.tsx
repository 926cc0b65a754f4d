import type { ReactElement, ReactNode } from 'react';
import { View, type GestureResponderEvent } from 'react-native';
import { repeatsLastTap } from './doubleTap.ts';

const takesTouch = ({ nativeEvent }: GestureResponderEvent): boolean => repeatsLastTap(nativeEvent);

/**
 * Takes the second half of a double tap away from whatever lies under the finger by then. It goes by the
 * touches' own times, so it holds while the app is too busy to draw.
 */
export function TapShield({ children }: { children: ReactNode }): ReactElement {
  return (
    <View testID="tap-shield" onStartShouldSetResponderCapture={takesTouch} style={{ flex: 1 }}>
      {children}
    </View>
  );
}
