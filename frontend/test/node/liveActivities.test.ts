import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR } from '@baby-log/domain/time';
import { Activities } from '../../src/features/surfaces/ios/activities.ts';

const nap = { id: 'nap', title: 'Baby · Nap' };
const feed = { id: 'feed', title: 'Baby · Breastfeed' };
const OPEN = { signedIn: true, canStart: true, live: true, taps: [], now: 0 };
const CLOSED = { ...OPEN, canStart: false, live: false };

/** ActivityKit's list of activities, and the app that draws on it. */
function iPhone() {
  const shown = new Map();
  let started = 0;
  let own = null;
  const handle = (id) => ({
    getId: () => id,
    getPushToken: async () => `token of ${id}`,
    update: async (card) => void shown.set(id, card),
    end: async () => void shown.delete(id),
  });
  const ports = {
    instances: () => [...shown.keys()].map(handle),
    start: (card) => (shown.set(`own ${++started}`, card), handle(`own ${started}`)),
    refused() {},
    own: { load: async () => own, save: async (value) => void (own = value) },
  };
  return { shown, launch: () => new Activities(ports), screen: () => Object.fromEntries(shown) };
}

test('an activity is started once, reported with its token, updated in place and ended, across launches', async () => {
  const { launch, screen } = iPhone();
  const app = launch();
  await app.draw([feed], OPEN);
  const paused = { ...feed, frozen: '4:05' };
  assert.deepEqual(await app.draw([paused], OPEN), [
    { id: 'own 1', timerId: 'feed', startedAt: 0, token: 'token of own 1' },
  ]);
  assert.deepEqual(screen(), { 'own 1': paused });
  assert.deepEqual(await launch().draw([], CLOSED), []);
  assert.deepEqual(screen(), {});
});

test('a pushed activity stays while the log may be behind, and is then taken over without doubling', async () => {
  const { shown, launch, screen } = iPhone();
  shown.set('pushed', nap);
  const app = launch();
  await app.draw([], CLOSED);
  await app.draw([], { ...OPEN, live: false });
  assert.deepEqual(screen(), { pushed: nap });
  await app.draw([nap], OPEN);
  shown.set('pushed late', nap);
  await app.draw([nap], OPEN);
  assert.deepEqual(screen(), { 'own 1': nap });
});

test('a tap on a pushed activity changes that one, offline and with the app closed', async () => {
  const { shown, launch, screen } = iPhone();
  shown.set('a', nap).set('b', feed);
  const paused = { ...feed, frozen: '4:05' };
  const taps = [
    { source: 'a', target: 'stop:nap' },
    { source: 'b', target: 'pause:feed' },
  ];
  await launch().draw([paused], { ...CLOSED, taps });
  assert.deepEqual(screen(), { b: paused });
});

test('stopping in the app while offline, or signing out, ends a pushed activity', async () => {
  const { shown, launch, screen } = iPhone();
  const app = launch();
  shown.set('pushed', nap);
  await app.draw([nap], { ...OPEN, live: false });
  await app.draw([], { ...OPEN, live: false });
  assert.deepEqual(screen(), {});
  shown.set('pushed', nap);
  await app.draw([], { ...CLOSED, signedIn: false });
  assert.deepEqual(screen(), {});
});

test('an activity near the eight-hour limit is replaced when the app is opened', async () => {
  const { launch, screen } = iPhone();
  await launch().draw([nap], OPEN);
  await launch().draw([nap], { ...CLOSED, now: 7.6 * HOUR });
  assert.deepEqual(screen(), { 'own 1': nap });
  await launch().draw([nap], { ...OPEN, now: 7.6 * HOUR });
  assert.deepEqual(screen(), { 'own 2': nap });
});
