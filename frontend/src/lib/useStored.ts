import { useEffect, useState } from 'react';
import type { StoredSignal } from './storedSignal.ts';
import { useSignal } from './signal.ts';

/** The value of a stored signal; undefined while it is being read. */
export function useStored<T>(signal: StoredSignal<T>): T | null | undefined {
  const value = useSignal(signal);
  const [read, setRead] = useState(false);
  useEffect(() => {
    signal
      .load()
      .catch(console.warn)
      .finally(() => setRead(true));
  }, [signal]);
  return read ? value : (value ?? undefined);
}
