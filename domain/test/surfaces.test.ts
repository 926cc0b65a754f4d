import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createEntry } from '@baby-log/domain/entries';
import { fromTarget, snapshotOf, surfacesOf, withPushed, WORD_KEYS } from '@baby-log/domain/surfaces';
import { MINUTE, toIso } from '@baby-log/domain/time';
import { readEvents } from '@baby-log/domain/timers';

const at = (minutes) => Date.parse('2024-03-10T21:00:00Z') + minutes * MINUTE;
const children = [
  { id: 'a', name: 'Twin A' },
  { id: 'b', name: 'Twin B' },
  { id: 'c', name: 'Archived', archived: true },
];

function timer(id, childId, loggedBy, type, data) {
  return { ...createEntry({ id, childId, type, data, startAt: toIso(at(0)), endAt: null }, at(0)), loggedBy };
}
const nap = (id, childId, by = 'mum') => timer(id, childId, by, 'sleep', { kind: 'nap' });
const side = (name, from, to) => ({ side: name, startAt: toIso(at(from)), endAt: to ? toIso(at(to)) : null });
const feed = (...segments) => timer('feed', 'a', 'mum', 'breastfeed', { segments });
const snapshot = (...rows) => snapshotOf(children, readEvents(rows));

function view(rows, display = {}, selectedChildId = null) {
  const words = Object.fromEntries(WORD_KEYS.map((key) => [key, key]));
  const usual = { words, locale: 'en', timeZone: 'UTC', hour12: false, othersTimers: true, clockOffsetMs: 0 };
  const household = { unlocked: true, trialStartAt: null };
  return surfacesOf(snapshot(...rows), {
    userId: 'dad',
    household,
    selectedChildId,
    display: { ...usual, ...display },
  });
}

test('a feed’s stopwatch leaves out its pauses, and is frozen during one', () => {
  const [running] = view([feed(side('L', 0, 10), side('R', 12))]).timers;
  assert.deepEqual([running.countFrom, running.frozen, running.detail], [at(2), undefined, 'R · since 21:00']);
  assert.deepEqual(
    running.actions.map(({ target }) => fromTarget(target)),
    [
      ['switch', 'feed', 'L'],
      ['pause', 'feed'],
      ['stop', 'feed'],
    ],
  );
  const [paused] = view([feed(side('L', 0, 10))]).timers;
  assert.deepEqual([paused.frozen, fromTarget(paused.actions[1].target)], ['10:00', ['resume', 'feed', 'L']]);
});

test('twins get a named card each, and pumping belongs to no child', () => {
  const { timers } = view([nap('1', 'a'), nap('2', 'b'), timer('3', 'b', 'mum', 'pump', {})]);
  assert.deepEqual(
    timers.map(({ title }) => title),
    ['Twin A · nap', 'Twin B · nap', 'pump'],
  );
});

test('the start is given on the phone’s own clock face', () => {
  const [{ detail }] = view([nap('1', 'a')], { timeZone: 'America/New_York', hour12: true }).timers;
  assert.match(detail, /^since 5:00\sPM$/);
});

test('off duty, only one’s own timers have cards, while widgets and tiles still know', () => {
  const { timers, tiles, widgets } = view([nap('1', 'a'), nap('2', 'b', 'dad')], { othersTimers: false });
  assert.deepEqual([timers.map(({ id }) => id), tiles[0].running, widgets[1].counts], [['2'], true, 'asleep']);
});

test('tiles act on the selected child, whose widgets come first; an archived child has none', () => {
  const { tiles, widgets } = view([nap('1', 'a')], {}, 'b');
  assert.deepEqual(
    tiles.map(({ target }) => target),
    ['start:b:sleep', 'start:b:breastfeed'],
  );
  assert.deepEqual(
    widgets.map(({ childId }) => childId),
    ['b', 'b', 'a', 'a'],
  );
});

test('a nap started here and one known from a push are one card', () => {
  const mine = nap('mine', 'a', 'dad');
  const { timers } = withPushed(snapshot(mine), snapshot(nap('theirs', 'a'), nap('twin', 'b')), [mine]);
  assert.deepEqual(
    timers.map(({ id }) => id),
    ['mine', 'twin'],
  );
});

test('a sleep of a later version’s kind shows its child and Stop, and its tile stops it', () => {
  const { timers, tiles } = view([timer('odd', 'a', 'mum', 'sleep', { kind: 'car' })]);
  assert.deepEqual([timers[0].title, timers[0].actions[0].target, tiles[0].target], ['Twin A', 'stop:odd', 'stop:odd']);
});

test('pumping shows although the child that it is stored with was archived', () => {
  assert.deepEqual(
    view([timer('pump', 'c', 'mum', 'pump', {})]).timers.map(({ title }) => title),
    ['pump'],
  );
});
