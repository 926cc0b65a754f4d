import assert from 'node:assert/strict';
import { test } from 'node:test';
import * as fc from 'fast-check';
import {
  continueBreastfeed,
  feedOn,
  fitParts,
  layOut,
  otherSide,
  partsOf,
  pauseFeed,
  relabelSide,
  startFeed,
  type Breastfeed,
} from '../../src/breastfeeding/index.ts';
import { isEmptyPatch, startEarlier, stopTimer } from '../../src/corrections/index.ts';
import type { EntryPatch } from '../../src/entries/index.ts';
import { MINUTE, SECOND, toIso, toMs } from '../../src/time/index.ts';
import { elapsedMs, sideTotals } from '../../src/timers/index.ts';
import { at, BABY, Phone, sync } from './phone.ts';

const SEEDED = { seed: 20260310, numRuns: 600 };
const KINDS = ['tap', 'pause', 'stop', 'relabel', 'earlier', 'continue', 'edit', 'delete', 'sync'] as const;

const side = fc.constantFrom('L' as const, 'R' as const);
const step = fc.record({
  phone: fc.constantFrom(0, 1),
  kind: fc.oneof(fc.constant('tap' as const), fc.constantFrom(...KINDS), fc.constantFrom(...KINDS)),
  side,
  wait: fc.oneof(fc.constant(0), fc.integer({ min: 1, max: 8 * MINUTE })),
});
const steps = fc.array(step, { minLength: 1, maxLength: 40, size: 'max' });
type Step = typeof step extends fc.Arbitrary<infer T> ? T : never;

function patchFor({ kind, side }: Step, phone: Phone, now: number): EntryPatch {
  const { feed } = phone;
  switch (kind) {
    case 'tap':
      return feedOn(feed, side, now);
    case 'pause':
      return pauseFeed(feed, now);
    case 'stop':
      return stopTimer(feed, now);
    case 'relabel':
      return relabelSide(feed);
    case 'earlier':
      return startEarlier(feed, 5 * MINUTE, phone.feeds().at(-2));
    case 'continue':
      return continueBreastfeed(feed, now);
    case 'edit': {
      if (feed.end === null) return {};
      const parts = [...partsOf(feed.spans, now), { kind: side, ms: MINUTE }];
      const { start, end, data } = layOut(parts, { start: feed.start });
      return end > now ? {} : { startAt: toIso(start), endAt: toIso(end), data };
    }
    default:
      return { deleted: true };
  }
}

/** Plays the steps on two phones, the second with a clock that is 20 s slow. */
function play(script: Step[]) {
  const phones = [new Phone(), new Phone()] as const;
  let time = at('10:00');
  script.forEach((step, index) => {
    time += step.wait;
    const phone = phones[step.phone]!;
    const now = time - step.phone * 20 * SECOND;
    const before = phone.feeds().at(-1);
    if (step.kind === 'sync') return sync(...phones);
    if (!before || (step.kind === 'tap' && before.end !== null)) {
      const id = `00000000-0000-4000-8000-${String(index).padStart(12, '0')}`;
      return phone.add({ ...startFeed(BABY, step.side, now), id }, now);
    }
    const patch = patchFor(step, phone, now);
    if (isEmptyPatch(patch)) return;
    phone.change(before, patch, now);
  });
  return { phones, now: time + MINUTE };
}

function assertValid(feed: Breastfeed, now: number) {
  assert.ok(feed.spans.length > 0);
  let cursor = feed.start;
  let paused = 0;
  for (const span of feed.spans) {
    assert.ok(span.start >= cursor, 'sides overlap, or start before the feed');
    assert.ok(span.end !== null || (span === feed.spans.at(-1) && feed.end === null), 'a side is left open');
    paused += span.start - cursor;
    cursor = span.end ?? now;
    assert.ok(cursor >= span.start);
  }
  if (feed.end !== null) assert.equal(cursor, feed.end);
  const { L, R } = sideTotals(feed.spans, now);
  assert.equal(L + R, cursor - feed.start - paused);
  assert.equal(L + R, elapsedMs(feed, now));
  assert.equal(feed.lastSide, feed.spans.at(-1)!.side);
}

test('any actions on two phones, merged in any order, give the same valid feeds and one next side', async () => {
  await fc.assert(
    fc.property(steps, fc.array(fc.nat(), { minLength: 97, maxLength: 97 }), (script, ranks) => {
      const { phones, now } = play(script);
      const shuffled = phones
        .flatMap(({ writes }) => writes)
        .map((version, index) => ({ version, rank: ranks[index % ranks.length]! }))
        .sort((a, b) => a.rank - b.rank);
      const third = new Phone().receive(shuffled.map(({ version }) => version));
      sync(...phones);
      const reading = (phone: Phone) => phone.feeds().map(({ id, start, end, spans }) => ({ id, start, end, spans }));
      const latest = third.feeds().at(-1);
      for (const phone of phones) {
        assert.deepEqual(reading(phone), reading(third));
        assert.equal(phone.glance().nextSide, latest ? otherSide(latest.spans.at(-1)!.side) : 'L');
      }
      for (const feed of third.feeds()) assertValid(feed, now);
      assert.ok(third.feeds().filter(({ end }) => end === null).length <= 1);
    }),
    SEEDED,
  );
});

test('side totals match a stopwatch for each side, whichever phone taps', async () => {
  const tap = fc.record({ phone: fc.constantFrom(0, 1), to: fc.option(side), wait: fc.nat(5 * MINUTE) });
  await fc.assert(
    fc.property(side, fc.array(tap, { maxLength: 30 }), (first, taps) => {
      const phones = [new Phone().start('10:00', first), new Phone()] as const;
      const stopwatch = { L: 0, R: 0 };
      let running: 'L' | 'R' | null = first;
      let now = at('10:00');
      for (const { phone, to, wait } of taps) {
        sync(...phones);
        if (running) stopwatch[running] += wait;
        now += wait;
        const { feed } = phones[phone]!;
        phones[phone]!.change(feed, to ? feedOn(feed, to, now) : pauseFeed(feed, now), now);
        running = to;
      }
      sync(...phones);
      assert.deepEqual(sideTotals(phones[0].feed.spans, now), stopwatch);
    }),
    SEEDED,
  );
});

test('after any edit of its parts and then its times, the segments fill the feed without overlap', async () => {
  const part = fc.record({ kind: fc.constantFrom('L' as const, 'R' as const, 'pause' as const), ms: fc.nat(1e6) });
  await fc.assert(
    fc.property(fc.array(part), fc.nat(4e6), (parts, length) => {
      const [start, end] = [at('10:00'), at('10:00') + length];
      const { data } = layOut(fitParts([{ kind: 'L', ms: MINUTE }, ...parts], length), { start });
      const times = data.segments.flatMap((s) => [toMs(s.startAt), toMs(s.endAt!)]);
      assert.deepEqual([times[0], times.at(-1)], [start, end]);
      assert.deepEqual(
        times,
        times.toSorted((a, b) => a - b),
      );
    }),
    SEEDED,
  );
});
