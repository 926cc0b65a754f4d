import type { SyncLoop } from '../../log/sync/syncLoop.ts';
import type { Consent } from './consent.ts';
import { quietly } from '../../account/usage/counting.ts';
import { atRandomMoments, type Reporting } from './reporting.ts';
import type { StatsStore } from '../../account/usage/statsStore.ts';

export interface RunParts {
  userId: string;
  store: StatsStore;
  consent: Consent;
  reporting: Reporting;
  sync: Pick<SyncLoop, 'status' | 'subscribe' | 'onNotice'>;
}

/**
 * Follows the user's setting and sends finished days while the app is on screen. Gives its stop.
 * Only the open socket tells of an Off on another phone, so nothing is sent without it.
 */
export function runStats({ userId, store, consent, reporting, sync }: RunParts): () => void {
  function check(): void {
    consent.doubt();
    quietly(consent.check(userId));
  }

  async function sendOrCheck(): Promise<void> {
    if (!sync.status.live) return;
    const { enabled, offPending } = await store.read();
    // A report never follows straight on a signed-in request, so a check that is repeated uses up this turn.
    if (consent.isConfirmed()) await reporting.sendFinishedDay();
    else if (enabled !== false || offPending.includes(userId)) check();
  }

  check();
  const stops = [
    sync.onNotice(({ type }) => type === 'accountChanged' && check()),
    sync.subscribe(({ live }) => live || consent.doubt()),
    atRandomMoments(() => quietly(sendOrCheck())),
    consent.doubt,
  ];
  return () => stops.forEach((stop) => stop());
}
