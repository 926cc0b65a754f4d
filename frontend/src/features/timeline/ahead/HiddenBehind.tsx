import type { ReactNode } from 'react';

/** A phone's navigator takes a tab that is not in front off the screen by itself. */
export function HiddenBehind({ children }: { children: ReactNode }): ReactNode {
  return children;
}
