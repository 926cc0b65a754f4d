import type { Entry } from '@baby-log/domain/entries';
import type { IsoTime } from '@baby-log/domain/time';
import { readEvents } from '@baby-log/domain/timers';
import { inTurn } from '../../lib/inTurn.ts';
import { createSignal, type Signal, type StoredSignal } from '../../lib/signal.ts';
import type { LogStore } from '../../log/store/logStore.ts';

const MOST_NEWS = 200;

export const DEEDS = ['logged', 'changed', 'deleted'] as const;

/** What someone else did to the event that the row `id` is part of. */
export interface NewsItem {
  id: string;
  deed: (typeof DEEDS)[number];
  by: string;
}

export interface News {
  /** Newest first. */
  items: NewsItem[];
  /** There may be earlier ones than these. */
  cut: boolean;
}

export const NO_NEWS: News = { items: [], cut: false };

/** How far a caregiver has seen a log, by the server's stamps, so that no phone's clock matters. */
export interface Looked {
  owner: string;
  upTo: IsoTime;
}

function itemOf(row: Entry, since: IsoTime, userId: string): NewsItem[] {
  const { id, loggedBy, editedBy, deletedBy, deleted } = row;
  const isNew = (row.createdAt ?? '') > since;
  const byOther = (deed: NewsItem['deed'], by: string | undefined): NewsItem[] =>
    by && by !== userId ? [{ id, deed, by }] : [];
  // What came and went meanwhile, as after an Undo, was never seen here.
  if (deleted) return isNew && loggedBy !== userId ? [] : byOther('deleted', deletedBy);
  return loggedBy !== userId && (isNew || !editedBy) ? byOther('logged', loggedBy) : byOther('changed', editedBy);
}

async function readNews({ read, owner }: LogStore, since: IsoTime): Promise<News> {
  const rows = await read.storedSince(since, owner.userId, MOST_NEWS);
  const repeats = new Set(readEvents(rows).flatMap((event) => event.rows.slice(1)));
  const items = rows.filter((row) => !repeats.has(row)).flatMap((row) => itemOf(row, since, owner.userId));
  return { items, cut: rows.length === MOST_NEWS };
}

/**
 * One stay of the app on screen. Its news is what others did from the last stay until the phone has caught up.
 * What arrives after that is seen as it happens.
 */
export class Visit {
  readonly news: Signal<News> = createSignal(NO_NEWS);
  private readonly store: LogStore;
  private readonly looked: StoredSignal<Looked>;
  private readonly owner: string;
  private readonly takeTurn = inTurn();
  /** Undefined on the first visit, to which everything is new. */
  private since: IsoTime | undefined;
  private current = false;

  constructor(store: LogStore, looked: StoredSignal<Looked>) {
    this.store = store;
    this.looked = looked;
    this.owner = `${store.owner.userId} ${store.owner.householdId}`;
  }

  /** Shows what the phone has received already, as by a push. */
  begin(): Promise<void> {
    return this.takeTurn(async () => {
      const looked = await this.looked.load();
      if (looked?.owner === this.owner) this.since = looked.upTo;
      await this.read();
    });
  }

  caughtUp(): Promise<void> {
    return this.takeTurn(async () => {
      if (!this.current) await this.read();
      this.current = true;
      await this.remember();
    });
  }

  /** Until the phone has caught up, earlier changes may still be on their way, so nothing counts as seen. */
  arrived(): Promise<void> {
    return this.takeTurn(async () => {
      if (this.current) await this.remember();
    });
  }

  /** The caregiver has opened the list. */
  dismiss(): Promise<void> {
    return this.takeTurn(async () => {
      this.since = await this.remember();
      this.news.set(NO_NEWS);
    });
  }

  private async read(): Promise<void> {
    if (this.since !== undefined) this.news.set(await readNews(this.store, this.since));
  }

  private async remember(): Promise<IsoTime> {
    const upTo = await this.store.read.lastStoredAt();
    const known = this.looked.get();
    if (known?.owner !== this.owner || known.upTo !== upTo) await this.looked.save({ owner: this.owner, upTo });
    return upTo;
  }
}
