import { impactAsync, ImpactFeedbackStyle } from 'expo-haptics';
import { toast, toastError } from '../components/index.ts';
import { i18n } from '../i18n/index.ts';
import { EntryError } from '../log/index.ts';
import { count } from '../stats/count.ts';
import type { LogStore } from '../store/logStore.ts';
import { undo, type Done } from './changes.ts';

/** Runs what a tap asks for, with a haptic, and says so if it could not be saved. */
export function onTap(work: () => Promise<unknown>): void {
  work().catch((error: unknown) => (error instanceof EntryError ? toast(error.message) : toastError(error)));
  impactAsync(ImpactFeedbackStyle.Medium).catch((error: unknown) => console.warn(String(error)));
}

/** Confirms an action. `takeBack` says whether it could be undone. */
export function toastWithUndo(message: string, takeBack: () => Promise<boolean>): void {
  const onPress = (): void => onTap(async () => (await takeBack()) || toast(i18n.t('home:timer.notUndone')));
  toast(message, { action: { label: i18n.t('undo'), onPress } });
}

/** Confirms changes to timers, with an Undo. Stays silent if another phone had made them already. */
export function offerUndo(store: LogStore, done: Done[], message: string, afterUndo?: () => void): void {
  if (done.length === 0) return;
  toastWithUndo(message, async () => {
    const undone = await Promise.all(done.map((action) => undo(store, action)));
    if (undone.includes(false)) return false;
    if (done[0]?.before.type === 'breastfeed') count('feed_corrected');
    afterUndo?.();
    return true;
  });
}
