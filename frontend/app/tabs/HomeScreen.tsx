import type { ReactElement } from 'react';
import { Screen } from '../../src/ui/index.ts';
import { HomeLog } from '../../src/features/home/HomeLog.tsx';
import { space } from '../../src/ui/theme/index.ts';

export function HomeScreen(): ReactElement {
  return (
    <Screen testID="home-screen" gap={space.sm}>
      <HomeLog />
    </Screen>
  );
}
