import { NavigationContext } from '@react-navigation/native';
import { useContext, useEffect, useState } from 'react';
import { AppState } from 'react-native';
import { useLog } from './context.ts';
import { allHaveRead, watchLog } from './watchLog.ts';

/**
 * The corrected time, renewed every `stepMs`, when the app comes back and whenever the log or the clock changes.
 * Steps are counted from `origin`, so a timer that passes its start turns over on its own seconds.
 * With no step it stands still.
 */
export function useNow(stepMs: number | null, origin = 0): number {
  const { clock, store } = useLog();
  const navigation = useContext(NavigationContext);
  const [now, setNow] = useState(() => clock.now());

  useEffect(() => {
    if (stepMs === null) return;
    let mounted = true;
    let timer: ReturnType<typeof setTimeout>;
    const schedule = (): void => {
      timer = setTimeout(tick, stepMs - ((((clock.now() - origin) % stepMs) + stepMs) % stepMs));
    };
    const tick = (): void => {
      clearTimeout(timer);
      setNow(clock.now());
      schedule();
    };
    schedule();
    const foreground = AppState.addEventListener('change', tick);
    const stopWatching = watchLog(store, navigation, 'content', () => {
      void allHaveRead(store).then(() => mounted && tick());
    });
    return () => {
      mounted = false;
      clearTimeout(timer);
      foreground.remove();
      stopWatching();
    };
  }, [clock, store, navigation, stepMs, origin]);

  return now;
}
