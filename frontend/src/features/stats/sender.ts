import { KINDS, type Kind } from '@baby-log/domain/stats';
import { SECOND } from '@baby-log/domain/time';
import { quietly } from '../../account/usage/counting.ts';
import type { StatsStore } from '../../account/usage/statsStore.ts';
import { inTurn } from '../../lib/inTurn.ts';
import type { SyncLoop } from '../../log/sync/syncLoop.ts';
import type { Consent } from './consent.ts';
import type { Reporting } from './reporting.ts';

/** Most visits to the app last under a minute, and a longer wait would rarely come to an end. */
export const SEND_DELAY_MS = { min: 5 * SECOND, max: 60 * SECOND };

export interface SenderParts {
  store: StatsStore;
  consent: Consent;
  reporting: Reporting;
}

type Socket = Pick<SyncLoop, 'status' | 'subscribe' | 'onNotice'>;

/** Decides when reports go. */
export interface Sender {
  /** For as long as the app is on screen. Its end sends the presence that is left, since there may be no next visit. */
  visit(userId: string): () => void;
  /** For as long as a log is open. Its socket tells of an Off on another phone, which saves asking before each report. */
  listen(userId: string, socket: Socket): () => void;
  /** Sends all that is due of these kinds, and an Off that still waits. */
  flush(userId: string, kinds?: readonly Kind[]): Promise<void>;
}

/** Runs `job` again and again, each time after a random delay that nothing else can shorten. Gives its stop. */
function atRandomMoments(job: () => void): () => void {
  let timer: ReturnType<typeof setTimeout>;
  function wait(): void {
    const delay = SEND_DELAY_MS.min + Math.random() * (SEND_DELAY_MS.max - SEND_DELAY_MS.min);
    timer = setTimeout(() => {
      wait();
      job();
    }, delay);
  }
  wait();
  return () => clearTimeout(timer);
}

export function createSender({ store, consent, reporting }: SenderParts): Sender {
  const takeTurn = inTurn();
  let socket: Socket | undefined;
  let onScreen = false;

  function check(userId: string): Promise<void> {
    consent.doubt();
    return consent.check(userId);
  }

  /** The socket of an app that was put away can be dead without knowing it. */
  const isListening = (): boolean => onScreen && socket?.status.live === true;

  /** Asks the server unless its last On still stands, and then sends. */
  function confirmThen(userId: string, kinds: readonly Kind[], send: () => Promise<unknown>): Promise<void> {
    const wasListening = isListening();
    return takeTurn(async () => {
      const state = await store.read();
      if (!state.offPending.includes(userId) && !kinds.some((kind) => reporting.isDue(state, kind))) return;
      if (!wasListening || !consent.isConfirmed()) await check(userId);
      await send();
    });
  }

  async function sendAll(kinds: readonly Kind[]): Promise<void> {
    for (const kind of kinds) while (await reporting.sendNext(kind));
  }

  const flush: Sender['flush'] = (userId, kinds = KINDS) => confirmThen(userId, kinds, () => sendAll(kinds));

  /** Presence all goes at once. Finished days go one at a time, and never beside it. */
  async function sendSome(): Promise<void> {
    await ((await reporting.sendNext('presence')) ? sendAll(['presence']) : reporting.sendNext('care'));
  }

  return {
    flush,
    visit(userId) {
      onScreen = true;
      quietly(check(userId));
      const stop = atRandomMoments(() => quietly(confirmThen(userId, KINDS, sendSome)));
      return () => {
        stop();
        quietly(flush(userId, ['presence']));
        onScreen = false;
      };
    },
    listen(userId, sync) {
      socket = sync;
      // An Off from before the socket opened came as no event. Off screen every sending asks first, and a doubt
      // would only void the answer that the background task is waiting for.
      if (onScreen) consent.doubt();
      const stops = [
        sync.onNotice(({ type }) => type === 'accountChanged' && quietly(check(userId))),
        sync.subscribe(({ live }) => live || (onScreen && consent.doubt())),
      ];
      return () => {
        socket = undefined;
        stops.forEach((stop) => stop());
      };
    },
  };
}
