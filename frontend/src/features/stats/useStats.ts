import { useMe } from '../../account/index.ts';
import { useSignal } from '../../lib/signal.ts';
import { statsStore } from '../../account/usage/count.ts';
import type { StatsState } from '../../account/usage/statsStore.ts';

/** What the phone holds; undefined until that has been read. */
export function useStatsState(): StatsState | undefined {
  return useSignal(statsStore.latest);
}

/** The switch's position. Until the server has been asked, it is the one in the cached account. */
export function useStatsEnabled(): boolean {
  const { user, settings } = useMe();
  const state = useStatsState();
  return !state?.offPending.includes(user.id) && (state?.enabled ?? settings.statsEnabled);
}
