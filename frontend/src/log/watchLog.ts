import type { NavigationProp, ParamListBase } from '@react-navigation/native';
import type { Undo } from '../lib/lifetime.ts';
import type { LogStore } from './store/logStore.ts';

/** A covered screen, or a part outside any screen, hears this much later, so that the one in front answers a tap first. */
const COVERED_DELAY_MS = 300;

/** `content` leaves out the changes that alter no event, such as the server's confirmation of an upload. */
export type Follows = 'everything' | 'content';

/** Tells a part of a screen that the log has changed. */
export function watchLog(
  store: LogStore,
  screen: NavigationProp<ParamListBase> | undefined,
  follows: Follows,
  changed: () => void,
): Undo {
  let timer: ReturnType<typeof setTimeout> | undefined;
  function tell(): void {
    clearTimeout(timer);
    timer = undefined;
    changed();
  }
  const unsubscribe = store.subscribe(({ stampsOnly }) => {
    if (stampsOnly && follows === 'content') return;
    if (screen?.isFocused()) tell();
    else timer ??= setTimeout(tell, COVERED_DELAY_MS);
  });
  const stopWatchingFocus = screen?.addListener('focus', () => timer && tell());
  return () => {
    clearTimeout(timer);
    unsubscribe();
    stopWatchingFocus?.();
  };
}

/** Resolves once every part that hears of the same change has read. Parts that wait for it are drawn in one render. */
export async function allHaveRead(store: LogStore): Promise<void> {
  // Lets the listeners that come later ask first.
  await Promise.resolve();
  await store.idle();
}
