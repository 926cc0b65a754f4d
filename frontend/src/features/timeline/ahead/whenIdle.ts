import type { LogStore } from '../../../log/store/logStore.ts';

/** Runs `work` once the log has answered everything asked of it and nothing waits to be drawn. Returns how to cancel. */
export function whenIdle(store: LogStore, work: () => void): () => void {
  let wanted = true;
  // Safari has no idle callbacks.
  const later: (run: () => void) => unknown =
    typeof requestIdleCallback === 'function' ? requestIdleCallback : requestAnimationFrame;
  void store.idle().then(() => later(() => wanted && work()));
  return () => {
    wanted = false;
  };
}
