import { sameValue } from '@baby-log/domain/entries';
import { ACTIVITY_RENEWAL_MS, fromTarget, type OwnActivity, type TimerCard } from '@baby-log/domain/surfaces';
import type { Tap } from '../../../../modules/surfaces/types.ts';

/** The part of expo-widgets' `LiveActivity` that is used here. */
export interface Activity {
  getId(): string;
  getPushToken(): Promise<string | null>;
  update(card: TimerCard): Promise<void>;
  end(dismissal: 'immediate'): Promise<void>;
}

export interface ActivityPorts {
  instances(): Activity[];
  start(card: TimerCard): Activity;
  /** The activities that this phone started, kept across restarts: an activity does not tell its timer. */
  own: { load(): Promise<OwnActivity[] | null>; save(own: OwnActivity[]): Promise<void> };
  refused(): void;
}

export interface Situation {
  signedIn: boolean;
  /** The app is on screen and Live Activities are on. */
  canStart: boolean;
  /** The socket is open, so the log knows every timer that a push could have shown. */
  live: boolean;
  taps: Tap[];
  now: number;
}

/**
 * Makes the Live Activities match the cards. Those that the server started are left to it, until the app is
 * on screen with a current log: then they make way for the phone's own, which it can change offline too.
 */
export class Activities {
  private readonly ports: ActivityPorts;
  private drawn: TimerCard[] | undefined;
  private wasLive = false;

  constructor(ports: ActivityPorts) {
    this.ports = ports;
  }

  /** Gives the phone's own activities, for the server to update and end while the app is closed. */
  async draw(cards: TimerCard[], { signedIn, canStart, live, taps, now }: Situation): Promise<OwnActivity[]> {
    const { ports, drawn } = this;
    const takeOver = !signedIn || (canStart && (live || (drawn !== undefined && !sameValue(drawn, cards))));
    const known = (await ports.own.load()) ?? [];
    const own: OwnActivity[] = [];
    let leftToServer = false;

    for (const activity of ports.instances()) {
      const id = activity.getId();
      const mine = known.find((it) => it.id === id);
      const [verb, tappedId] = fromTarget(taps.findLast(({ source }) => source === id)?.target ?? '') ?? [];
      const card = cards.find((it) => it.id === (mine?.timerId ?? tappedId));
      const ends = mine
        ? !card || (canStart && now >= mine.startedAt + ACTIVITY_RENEWAL_MS)
        : takeOver || verb === 'stop';
      if (ends) {
        await activity.end('immediate');
        continue;
      }
      // A card that has not changed here is left alone, since a push may have brought the activity further.
      const changed = drawn?.every((it) => !sameValue(it, card));
      if (card && (verb || changed || (live && !this.wasLive))) await activity.update(card);
      if (mine) own.push({ ...mine, token: (await activity.getPushToken()) ?? undefined });
      else leftToServer = true;
    }

    try {
      for (const card of canStart && !leftToServer ? cards : []) {
        if (!own.some(({ timerId }) => timerId === card.id))
          own.push({ id: ports.start(card).getId(), timerId: card.id, startedAt: Math.round(now) });
      }
    } catch (error) {
      // iOS allows only so many at once. Those that did start must still be recorded.
      ports.refused();
      console.warn(`A Live Activity was refused: ${String(error)}`);
    }
    if (!sameValue(own, known)) await ports.own.save(own);
    this.drawn = cards;
    this.wasLive = live;
    return own;
  }
}
