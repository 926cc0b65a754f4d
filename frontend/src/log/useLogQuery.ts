import { NavigationContext } from '@react-navigation/native';
import { replaceEqualDeep } from '@tanstack/react-query';
import { useContext, useEffect, useState, type DependencyList } from 'react';
import type { LogReader } from './store/reader.ts';
import { useLog } from './context.ts';
import { allHaveRead, watchLog, type Follows } from './watchLog.ts';

/**
 * The result of `read`, read again whenever the log or `deps` change. It is undefined until the first
 * read, and keeps the last result during later ones. Parts that did not change keep their identity.
 * A failed read is thrown to the nearest error boundary.
 */
export function useLogQuery<T>(
  read: (reader: LogReader) => Promise<T>,
  deps: DependencyList,
  follows: Follows = 'everything',
): T | undefined {
  const { store } = useLog();
  const navigation = useContext(NavigationContext);
  const [result, setResult] = useState<T>();

  useEffect(() => {
    let mounted = true;
    let reading = false;
    let stale = true;

    async function refresh(): Promise<void> {
      if (reading) return;
      reading = true;
      try {
        while (stale && mounted) {
          stale = false;
          const [next] = await Promise.all([read(store.read), allHaveRead(store)]);
          if (mounted) setResult((previous) => replaceEqualDeep(previous, next));
        }
      } catch (error) {
        if (mounted) {
          setResult(() => {
            throw error;
          });
        }
      }
      reading = false;
    }

    const stopWatching = watchLog(store, navigation, follows, () => {
      stale = true;
      void refresh();
    });
    void refresh();
    return () => {
      mounted = false;
      stopWatching();
    };
    // eslint-disable-next-line react-hooks/exhaustive-deps -- the caller's `deps` stand for `read`
  }, [store, navigation, follows, ...deps]);

  return result;
}
