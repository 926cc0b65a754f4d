import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { space } from './theme/index.ts';
import { Text } from './Text.tsx';

/** Cards or rows that belong together, under a small heading. */
export function Section({ title, children }: { title?: string; children: ReactNode }): ReactElement {
  return (
    <View style={{ gap: space.gap }}>
      {title ? (
        <Text variant="label" role="heading">
          {title}
        </Text>
      ) : null}
      {children}
    </View>
  );
}
