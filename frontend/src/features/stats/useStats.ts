import { useSyncExternalStore } from 'react';
import { useMe } from '../../account/index.ts';
import { statsStore } from '../../account/usage/count.ts';
import type { StatsState } from '../../account/usage/statsStore.ts';
import { createSignal, useSignal } from '../../lib/signal.ts';

/** Without its storage the phone sends nothing, and the notice must not stand between anyone and the log. */
export const storageFailed = createSignal(false);

/** What the phone holds; undefined until that has been read. */
export function useStatsState(): StatsState | undefined {
  return useSignal(statsStore.latest) ?? undefined;
}

/** The switch's position. Until the server has been asked, it is the one in the cached account. */
export function useStatsEnabled(): boolean {
  const { user, settings } = useMe();
  const state = useStatsState();
  return !state?.offPending.includes(user.id) && (state?.enabled ?? settings.statsEnabled);
}

/** Whether the notice is still to be shown on this phone; undefined until that is known. */
export function useStatsNoticeDue(): boolean | undefined {
  const shown = useSyncExternalStore(statsStore.latest.subscribe, () => statsStore.latest.get()?.noticeShown);
  if (useSignal(storageFailed)) return false;
  return shown === undefined ? undefined : !shown;
}

export function leaveNotice(): void {
  statsStore.update((state) => ({ ...state, noticeShown: true })).catch(() => storageFailed.set(true));
}
