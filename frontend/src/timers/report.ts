import { impactAsync, ImpactFeedbackStyle } from 'expo-haptics';
import { toast, toastError } from '../components/index.ts';
import { EntryError } from '../log/index.ts';

/** Runs what a tap asks for, with a haptic, and says so if it could not be saved. */
export function onTap(work: () => Promise<unknown>): void {
  work().catch((error: unknown) => (error instanceof EntryError ? toast(error.message) : toastError(error)));
  impactAsync(ImpactFeedbackStyle.Medium).catch((error: unknown) => console.warn(String(error)));
}
