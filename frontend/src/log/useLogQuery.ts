import { NavigationContext } from '@react-navigation/native';
import { replaceEqualDeep } from '@tanstack/react-query';
import { useContext, useEffect, useState, type DependencyList } from 'react';
import type { LogReader } from './store/reader.ts';
import { useLog } from './context.ts';

/** A covered screen, or a part outside any screen, reads this much later, so that the one in front answers a tap first. */
const COVERED_DELAY_MS = 300;

/**
 * The result of `read`, read again whenever the log or `deps` change. It is undefined until the first
 * read, and keeps the last result during later ones. Parts that did not change keep their identity.
 * A failed read is thrown to the nearest error boundary.
 */
export function useLogQuery<T>(read: (reader: LogReader) => Promise<T>, deps: DependencyList): T | undefined {
  const { store } = useLog();
  const navigation = useContext(NavigationContext);
  const [result, setResult] = useState<T>();

  useEffect(() => {
    let mounted = true;
    let reading = false;
    let stale = true;
    let timer: ReturnType<typeof setTimeout> | undefined;

    async function refresh(): Promise<void> {
      if (reading) return;
      reading = true;
      try {
        while (stale && mounted) {
          stale = false;
          const next = await read(store.read);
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

    const unsubscribe = store.subscribe(() => {
      stale = true;
      if (navigation?.isFocused()) return void refresh();
      timer ??= setTimeout(() => {
        timer = undefined;
        void refresh();
      }, COVERED_DELAY_MS);
    });
    const stopWatchingFocus = navigation?.addListener('focus', refresh);
    void refresh();
    return () => {
      mounted = false;
      clearTimeout(timer);
      unsubscribe();
      stopWatchingFocus?.();
    };
    // eslint-disable-next-line react-hooks/exhaustive-deps -- the caller's `deps` stand for `read`
  }, [store, navigation, ...deps]);

  return result;
}
