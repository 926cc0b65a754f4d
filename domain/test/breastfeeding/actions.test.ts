import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import {
  canContinue,
  continueBreastfeed,
  feedOn,
  pairOf,
  pauseFeed,
  relabelSide,
  sidesForBoth,
} from '../../src/breastfeeding/index.ts';
import { offeredEnd, seemsForgotten, startEarlier, stopTimer } from '../../src/corrections/index.ts';
import { MINUTE } from '../../src/time/index.ts';
import { isPaused } from '../../src/timers/index.ts';
import type { Child } from '../../src/wire/index.ts';
import { at, minutes, Phone, sync } from './phone.ts';

describe('working a running feed', () => {
  test('Switch and Pause write only the sides, and Stop only the end', () => {
    const { feed } = new Phone().start('10:00', 'L');
    assert.deepEqual(Object.keys(feedOn(feed, 'R', at('10:05'))), ['data']);
    assert.deepEqual(Object.keys(pauseFeed(feed, at('10:05'))), ['data']);
    assert.deepEqual(Object.keys(stopTimer(feed, at('10:05'))), ['endAt']);
  });

  test('a repeated tap changes nothing', () => {
    const phone = new Phone().start('10:00', 'L').on('10:05', 'R');
    assert.deepEqual(feedOn(phone.feed, 'R', at('10:05:01')), {});
    assert.deepEqual(pauseFeed(phone.pause('10:06').feed, at('10:07')), {});
    assert.deepEqual(stopTimer(phone.stop('10:08').feed, at('10:09')), {});
    assert.deepEqual(feedOn(phone.feed, 'L', at('10:09')), {});
  });

  test('a phone whose clock is a little behind still switches after the latest side began', () => {
    const { feed } = new Phone().start('10:00', 'L').on('10:05', 'R').on('10:04:40', 'L');
    assert.deepEqual(feed.spans, [{ side: 'L', start: at('10:00'), end: null }]);
  });

  test('a feed paused as it starts counts nothing until it is resumed', () => {
    const phone = new Phone().start('10:00', 'L').pause('10:00');
    assert.ok(isPaused(phone.feed));
    assert.deepEqual(minutes(phone.on('10:05', 'L').on('10:07', 'R').stop('10:10').feed), { L: 2, R: 3 });
  });
});

describe('mending slips', () => {
  test('wrong side relabels all since the last switch, across a pause', () => {
    const phone = new Phone().start('10:00', 'L').pause('10:08').on('10:12', 'L').act('10:15', relabelSide);
    assert.deepEqual(minutes(phone.feed, at('10:15')), { L: 0, R: 11 });
  });

  test('wrong side after a switch leaves one stretch', () => {
    const { feed } = new Phone().start('10:00', 'L').on('10:10', 'R').act('10:11', relabelSide);
    assert.deepEqual(feed.spans, [{ side: 'L', start: at('10:00'), end: null }]);
  });

  test('started earlier lengthens the first side, and merges with an offline switch', () => {
    const a = new Phone().start('10:00', 'L');
    const b = new Phone().receive(a.writes).on('10:10', 'R');
    a.act('10:11', (feed) => startEarlier(feed, 5 * MINUTE, undefined));
    sync(a, b);
    assert.deepEqual(minutes(a.feed, at('10:12')), { L: 15, R: 2 });
  });

  test('started earlier stops at the previous Stop, even one tapped during a pause', () => {
    const phone = new Phone().start('10:00', 'L').pause('10:02').stop('10:04').start('10:06', 'R');
    const earlier = () => startEarlier(phone.feed, 5 * MINUTE, phone.feeds()[0]);
    phone.act('10:07', earlier);
    assert.deepEqual([phone.feeds().length, phone.feed.start, phone.feed.end], [2, at('10:04'), null]);
    assert.deepEqual(earlier(), {});
  });

  test('started earlier keeps clear of a previous timer that nobody stopped', () => {
    const phone = new Phone().start('10:00', 'L').start('10:12', 'R');
    phone.act('10:13', (feed) => startEarlier(feed, 5 * MINUTE, phone.feeds()[0]));
    assert.equal(phone.feeds().length, 2);
  });

  test('a continued feed counts the time since its Stop as a pause', () => {
    const phone = new Phone().start('10:00', 'L').stop('10:10').act('10:14', continueBreastfeed).stop('10:20');
    assert.deepEqual([phone.feeds().length, minutes(phone.feed)], [1, { L: 16, R: 0 }]);
    assert.ok(canContinue(phone.feed, at('10:50')));
    assert.deepEqual(continueBreastfeed(phone.feed, at('10:51')), {});
  });
});

describe('a forgotten feed', () => {
  test('is asked about after 90 minutes, again 90 minutes after any tap, and never ends by itself', () => {
    const { feed } = new Phone().start('10:00', 'L');
    assert.deepEqual([seemsForgotten(feed, at('11:29')), seemsForgotten(feed, at('11:30'))], [false, true]);
    const switched = new Phone().start('10:00', 'L').on('11:31', 'R').feed;
    assert.deepEqual([seemsForgotten(switched, at('13:00')), seemsForgotten(switched, at('13:01'))], [false, true]);
    assert.equal(feed.end, null);
  });

  test('is offered an end shortly after its last switch, or where its pause began', () => {
    const phone = new Phone().start('10:00', 'L').on('10:10', 'R');
    assert.equal(offeredEnd(phone.feed, at('12:00')), at('10:25'));
    assert.equal(offeredEnd(phone.pause('10:40').feed, at('12:00')), at('10:40'));
  });
});

describe('feeding both twins', () => {
  test('"both" means the only two children, or the two who share a birthday', () => {
    const [older, a, b, c] = ['2021-05-01', '2026-01-01', '2026-01-01', '2026-01-01'].map(
      (birthDate, id) => ({ id: String(id), birthDate }) as Child,
    ) as [Child, Child, Child, Child];
    assert.deepEqual(pairOf([older, a], a), [older, a]);
    assert.deepEqual(pairOf([older, a, b], b), [a, b]);
    for (const children of [[a], [a, b, c]]) assert.equal(pairOf(children, a), undefined);
    assert.equal(pairOf([older, a, b], older), undefined);
  });

  test('each keeps their next side when the sides differ', () => {
    assert.deepEqual(sidesForBoth({ nextSide: 'R', fedAt: 2 }, { nextSide: 'L', fedAt: 1 }), ['R', 'L']);
  });

  test('on a clash, the one fed longer ago keeps theirs', () => {
    assert.deepEqual(sidesForBoth({ nextSide: 'R', fedAt: 1 }, { nextSide: 'R', fedAt: 2 }), ['R', 'L']);
    assert.deepEqual(sidesForBoth({ nextSide: 'R', fedAt: 2 }, { nextSide: 'R', fedAt: 1 }), ['L', 'R']);
    assert.deepEqual(sidesForBoth({ nextSide: 'L', fedAt: 2 }, { nextSide: 'L', fedAt: null }), ['R', 'L']);
  });
});
