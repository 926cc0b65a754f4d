import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { feedOn, pauseFeed, startFeed, type Breastfeed } from '../../src/breastfeeding/index.ts';
import { stopTimer } from '../../src/corrections/index.ts';
import {
  checkEntry,
  createEntry,
  editEntry,
  mergeEntry,
  type Entry,
  type EntryDraft,
  type EntryPatch,
  type Side,
} from '../../src/entries/index.ts';
import { glanceOf } from '../../src/glance/index.ts';
import { MINUTE } from '../../src/time/index.ts';
import { patchForRow, readEvents, sideTotals } from '../../src/timers/index.ts';

export const BABY = '00000000-0000-4000-8000-000000000001';
export const TWIN = '00000000-0000-4000-8000-000000000002';

export const at = (time: string, day = '2026-03-10') => Date.parse(`${day}T${time}Z`);

/** Minutes on each side. */
export function minutes(feed: Pick<Breastfeed, 'spans'>, now = NaN) {
  const { L, R } = sideTotals(feed.spans, now);
  return { L: L / MINUTE, R: R / MINUTE };
}

/** One phone's rows. Every write must pass the server's checks, and is kept in `writes`. */
export class Phone {
  rows = new Map<string, Entry>();
  writes: Entry[] = [];

  private write(entry: Entry, now: number) {
    assert.equal(checkEntry(entry, this.rows.get(entry.id), now).problem, undefined);
    this.rows.set(entry.id, entry);
    this.writes.push(entry);
  }

  add(draft: EntryDraft, now: number) {
    const { childId, startAt, endAt } = draft;
    const origin = endAt === null ? { origin: { childId, startAt, apart: [...this.rows.keys()] } } : {};
    this.write(createEntry({ id: randomUUID(), ...draft, ...origin }, now), now);
  }

  change(feed: Breastfeed, patch: EntryPatch, now: number) {
    for (const row of feed.rows) this.write(editEntry(this.rows.get(row.id)!, patchForRow(feed, row, patch), now), now);
  }

  receive(versions: Iterable<Entry>) {
    for (const version of versions) {
      const held = this.rows.get(version.id);
      this.rows.set(version.id, held ? mergeEntry(held, version) : version);
    }
    return this;
  }

  events(childId = BABY) {
    return readEvents([...this.rows.values()]).filter((event) => event.childId === childId);
  }

  feeds(childId = BABY) {
    return this.events(childId).filter((event) => event.type === 'breastfeed');
  }

  get feed() {
    return this.feeds().at(-1)!;
  }

  glance(childId = BABY) {
    return glanceOf(this.events(childId));
  }

  act(time: string, action: (feed: Breastfeed, now: number) => EntryPatch) {
    this.change(this.feed, action(this.feed, at(time)), at(time));
    return this;
  }

  start(time: string, side: Side, childId = BABY) {
    this.add(startFeed(childId, side, at(time)), at(time));
    return this;
  }

  on(time: string, side: Side) {
    return this.act(time, (feed, now) => feedOn(feed, side, now));
  }

  pause(time: string) {
    return this.act(time, pauseFeed);
  }

  stop(time: string) {
    return this.act(time, stopTimer);
  }
}

export function sync(a: Phone, b: Phone) {
  a.receive(b.rows.values());
  b.receive(a.rows.values());
}
