import type { ReactElement, ReactNode } from 'react';
import { Stack } from './layout.tsx';
import { Text } from './Text.tsx';

/** Cards or rows that belong together, under a small heading. */
export function Section({ title, children }: { title?: string; children: ReactNode }): ReactElement {
  return (
    <Stack gap="gap">
      {title ? (
        <Text variant="label" role="heading">
          {title}
        </Text>
      ) : null}
      {children}
    </Stack>
  );
}
