import type { ReactElement } from 'react';
import { Screen } from '../../src/ui/index.ts';
import { HomeLog } from '../../src/features/home/HomeLog.tsx';
import { NoChild } from '../../src/features/household/NoChild.tsx';
import { useSelectedChild } from '../../src/account/index.ts';
import { space } from '../../src/ui/theme/index.ts';

export function HomeScreen(): ReactElement {
  const { children } = useSelectedChild();
  return (
    <Screen testID="home-screen" gap={space.sm}>
      {children.length > 0 ? <HomeLog /> : <NoChild />}
    </Screen>
  );
}
