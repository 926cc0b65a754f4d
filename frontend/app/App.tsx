import { QueryClientProvider } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { queryClient } from '../src/api/queryClient.ts';
import { Overlays } from '../src/ui/Overlays.tsx';
import { ThemeProvider } from '../src/ui/theme/ThemeProvider.tsx';
import { ErrorBoundary } from './ErrorBoundary.tsx';
import { Stages } from './Stages.tsx';

export function App(): ReactElement {
  return (
    <GestureHandlerRootView style={{ flex: 1 }}>
      <SafeAreaProvider>
        <QueryClientProvider client={queryClient}>
          <ThemeProvider>
            <Overlays>
              <ErrorBoundary>
                <Stages />
              </ErrorBoundary>
            </Overlays>
          </ThemeProvider>
        </QueryClientProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}
