import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Switch } from 'react-native-paper';

/** The picture of a switch. The row around it takes the taps. */
export function Toggle({ on }: { on: boolean }): ReactElement {
  return (
    <View aria-hidden style={{ pointerEvents: 'none' }}>
      <Switch value={on} />
    </View>
  );
}
