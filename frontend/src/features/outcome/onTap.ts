import { impactAsync, ImpactFeedbackStyle } from 'expo-haptics';
import { t } from 'i18next';
import { problemText } from '../../ui/format/index.ts';
import { toast, toastError } from '../../ui/index.ts';
import { EntryError } from '../../log/index.ts';
import { isDiskFull } from '../../log/store/database.ts';

function sayWhy(error: unknown): void {
  if (error instanceof EntryError) toast(problemText(error.problem));
  else if (isDiskFull(error)) toast(t('sync:trouble.phoneFull'));
  else toastError(error);
}

/** Runs what a tap asks for, with a haptic, and says so if it could not be saved. */
export function onTap(work: () => Promise<unknown>): void {
  work().catch(sayWhy);
  impactAsync(ImpactFeedbackStyle.Medium).catch((error: unknown) => console.warn(String(error)));
}
