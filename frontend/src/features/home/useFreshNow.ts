import { SECOND } from '@baby-log/domain/time';
import { useLog, useNow } from '../../log/index.ts';

const REFRESH_MS = 10 * SECOND;

/** The time of this render, with another render every few seconds. Home's minutes all turn over together. */
export function useFreshNow(): number {
  useNow(REFRESH_MS);
  return useLog().clock.now();
}
