import AsyncStorage from '@react-native-async-storage/async-storage';
import type { z } from 'zod';
import { createSignal, type Signal } from './signal.ts';

export type KeyValueStorage = Pick<typeof AsyncStorage, 'getItem' | 'setItem' | 'removeItem'>;

export interface StoredSignal<T> extends Signal<T | null> {
  /** The current value, once the stored one has been read. */
  load: () => Promise<T | null>;
  /** Takes effect at once, and resolves when it is stored. */
  save: (value: T | null) => Promise<void>;
}

function parse<T>(schema: z.ZodType<T>, text: string): T | null {
  try {
    return schema.parse(JSON.parse(text));
  } catch {
    return null;
  }
}

/** A signal that survives a restart. A stored value that does not fit the schema reads as none. */
export function storedSignal<T>(
  key: string,
  schema: z.ZodType<T>,
  storage: KeyValueStorage = AsyncStorage,
): StoredSignal<T> {
  const signal = createSignal<T | null>(null);
  let known = false;
  return {
    ...signal,
    async load() {
      const text = known ? null : await storage.getItem(key);
      if (!known && text !== null) signal.set(parse(schema, text));
      known = true;
      return signal.get();
    },
    save(value) {
      known = true;
      signal.set(value);
      return value === null ? storage.removeItem(key) : storage.setItem(key, JSON.stringify(value));
    },
  };
}
