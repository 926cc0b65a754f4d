import { useNow } from '../../log/index.ts';

export interface Counted {
  /** Time already counted. */
  ms: number;
  /** When it last began to count; null while it stands still. */
  since: number | null;
}

/** The time counted so far, renewed at each whole `stepMs` of it. */
export function useElapsed({ ms, since }: Counted, stepMs: number): number {
  const now = useNow(since === null ? null : stepMs, (since ?? 0) - ms);
  return ms + Math.max(0, now - (since ?? now));
}
