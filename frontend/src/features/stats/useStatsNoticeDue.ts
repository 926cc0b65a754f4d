import { useEffect, useSyncExternalStore } from 'react';
import { createSignal, useSignal } from '../../lib/signal.ts';
import { statsStore } from '../../account/usage/count.ts';

/** Without its storage the phone sends nothing, and the notice must not stand between anyone and the log. */
const storageFailed = createSignal(false);

/** Whether the notice is still to be shown on this phone; undefined until that is known. */
export function useStatsNoticeDue(): boolean | undefined {
  const shown = useSyncExternalStore(statsStore.latest.subscribe, () => statsStore.latest.get()?.noticeShown);
  useEffect(() => void statsStore.read().catch(() => storageFailed.set(true)), []);
  if (useSignal(storageFailed)) return false;
  return shown === undefined ? undefined : !shown;
}

export function leaveNotice(): void {
  statsStore.update((state) => ({ ...state, noticeShown: true })).catch(() => storageFailed.set(true));
}
