import { useSyncExternalStore } from 'react';
import type { z } from 'zod';
import { Emitter } from './emitter.ts';
import { inTurn } from './inTurn.ts';

/** A value that plain code can set and screens can follow. */
export interface Signal<T> {
  get: () => T;
  set: (value: T) => void;
  subscribe: (listener: () => void) => () => void;
}

export function createSignal<T>(initial: T): Signal<T> {
  let current = initial;
  const changed = new Emitter<void>();
  return {
    get: () => current,
    set(value) {
      if (value === current) return;
      current = value;
      changed.emit();
    },
    subscribe: changed.subscribe,
  };
}

export function useSignal<T>(signal: Signal<T>): T {
  return useSyncExternalStore(signal.subscribe, signal.get);
}

export interface TextStorage {
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
  removeItem(key: string): Promise<void>;
}

/** Undefined until it has been read, which following it sets off, and null if nothing is stored. */
export interface StoredSignal<T> extends Signal<T | null | undefined> {
  /** The current value, once the stored one has been read. */
  load: () => Promise<T | null>;
  /** Takes effect at once, and resolves when it is stored. */
  save: (value: T | null) => Promise<void>;
  /** Changes what is stored, which another browser tab may have written, and takes effect once that is done. */
  update: (change: (stored: T | null) => T) => Promise<T>;
}

/** A signal that survives a restart. A stored value that does not fit the schema reads as none. */
export function signalIn<T>(storage: TextStorage, key: string, schema: z.ZodType<T>): StoredSignal<T> {
  const signal = createSignal<T | null | undefined>(undefined);
  const takeTurn = inTurn();
  /** What the value was read from or stored as. */
  let text: string | null | undefined;

  function take(stored: string | null): void {
    if (stored === text) return;
    text = stored;
    let value: T | null;
    try {
      value = stored === null ? null : schema.parse(JSON.parse(stored));
    } catch {
      value = null;
    }
    signal.set(value);
  }

  async function load(): Promise<T | null> {
    const stored = text === undefined ? await storage.getItem(key) : null;
    if (text === undefined) take(stored);
    return signal.get() ?? null;
  }

  return {
    ...signal,
    load,
    subscribe(listener) {
      // Storage that cannot be read holds up no screen, and the next `load` tries again.
      load().catch(() => signal.set(signal.get() ?? null));
      return signal.subscribe(listener);
    },
    save(value) {
      text = value === null ? null : JSON.stringify(value);
      const storing = text === null ? storage.removeItem(key) : storage.setItem(key, text);
      signal.set(value);
      return storing;
    },
    update: (change) =>
      takeTurn(async () => {
        take(await storage.getItem(key));
        const value = change(signal.get() ?? null);
        if (value === signal.get()) return value;
        const changed = JSON.stringify(value);
        await storage.setItem(key, changed);
        text = changed;
        signal.set(value);
        return value;
      }),
  };
}
