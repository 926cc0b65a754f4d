import { undoAll, whileOnScreen, type Undo, type Undos } from '../../lib/lifetime.ts';
import { createSignal } from '../../lib/signal.ts';
import type { Log } from '../../log/index.ts';
import { NO_NEWS, Visit } from './news.ts';
import { looked, toldOf } from './stored.ts';

/** What others have done since this caregiver last had the app open. */
export const news = createSignal(NO_NEWS);
let visit: Visit | undefined;

export function dismissNews(): void {
  visit?.dismiss().catch(console.warn);
}

function attachVisit({ store, sync }: Log): Undos {
  const own = new Visit(store, looked);
  visit = own;
  own.begin().catch(console.warn);
  return [
    () => news.set(NO_NEWS),
    own.news.subscribe(() => news.set(own.news.get())),
    sync.onNotice(({ type }) => type === 'caughtUp' && void own.caughtUp().catch(console.warn)),
    store.subscribe(({ origin }) => origin === 'server' && void own.arrived().catch(console.warn)),
  ];
}

/** Keeps track of how far the caregiver has seen the log. A sync with the app put away counts for nothing. */
export function attachLooking(log: Log): Undo {
  return undoAll([() => looked.save(null), () => toldOf.save(null), whileOnScreen(() => attachVisit(log))]);
}
