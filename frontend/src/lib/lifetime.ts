import { AppState, type AppStateStatus } from 'react-native';
import { inTurn } from './inTurn.ts';

/** Ends what was started. */
export type Undo = () => unknown;
/** In the order in which things were started. */
export type Undos = (Undo | undefined)[];

/** One undo for several, which runs them in reverse. One that fails does not stop the others. */
export function undoAll(undos: Undos): () => Promise<void> {
  return async () => {
    for (const undo of undos.splice(0).reverse()) await Promise.resolve().then(undo).catch(console.warn);
  };
}

/** Keeps `attach` in force for each value that `read` gives, looking again whenever one of `sources` changes. */
export function during<T>(
  sources: { subscribe(listener: () => void): Undo }[],
  read: () => T | false | null | undefined,
  attach: (value: T) => Undos,
): () => Promise<void> {
  const takeTurn = inTurn();
  let current: T | undefined;
  let undo = undoAll([]);

  function changeTo(value: T | undefined): Promise<void> {
    current = value;
    return takeTurn(async () => {
      await undo();
      if (value && value === current) undo = undoAll(attach(value));
    });
  }

  function look(): void {
    const value = read() || undefined;
    if (value !== current) changeTo(value).catch(console.warn);
  }

  look();
  return undoAll([() => changeTo(undefined), ...sources.map((source) => source.subscribe(look))]);
}

export function removing(subscription: { remove(): void } | undefined): Undo {
  return () => subscription?.remove();
}

export function onAppState(listener: (state: AppStateStatus) => void): Undo {
  return removing(AppState.addEventListener('change', listener));
}

export function onForeground(listener: () => unknown): Undo {
  return onAppState((state) => state === 'active' && listener());
}

/** Not while the app is put away, or when the system has started it for a push or a task. */
export function whileOnScreen(attach: () => Undos): Undo {
  return during([{ subscribe: onAppState }], () => AppState.currentState !== 'background', attach);
}
