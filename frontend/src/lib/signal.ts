import { useSyncExternalStore } from 'react';
import { Emitter } from './emitter.ts';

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
      current = value;
      changed.emit();
    },
    subscribe: changed.subscribe,
  };
}

export function useSignal<T>(signal: Signal<T>): T {
  return useSyncExternalStore(signal.subscribe, signal.get);
}
