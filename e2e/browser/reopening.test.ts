import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR } from '@baby-log/domain/time';
import { newNap, putEntry, startApp } from '../support/index.ts';
import { becomes } from './logged.ts';

test('after a night, reopening takes two round trips: new tokens beside the entries, then all else', async (t) => {
  const app = await startApp(t);
  const { mum, dad, child } = await app.family();
  const phone = await app.open(mum, { prepare: (page) => page.clock.install() });
  const { page } = phone;
  async function passNight() {
    // A first sync that was cut short would start again.
    await phone.tap('tab-settings');
    await phone.sees('Up to date', 'sync-status');
    await page.goto('about:blank');
    app.server.clock.advance(8 * HOUR);
    await page.clock.setSystemTime(app.server.clock.now());
  }
  // The app notes when a token will run out as it receives one.
  await passNight();
  await page.goto('/');

  await passNight();
  await dad.refresh();
  await putEntry(dad, newNap(child.id, app.server.clock.now()));

  const waiting = new Map<string, () => Promise<void>>();
  function hold(name: string, release: () => Promise<void>) {
    if (!waiting.has(name)) waiting.set(name, release);
  }
  await page.route('**/*', (route) => {
    const request = route.request();
    if (request.resourceType() !== 'xhr') return route.continue();
    hold(new URL(request.url()).pathname, () => route.continue());
  });
  await page.routeWebSocket('**/ws', (socket) => {
    hold('upgrade', async () => undefined);
    socket.onMessage(() => hold('auth', async () => undefined));
  });
  /** Answers these together, once all have been sent. Nothing else is ever answered. */
  async function roundTrip(...names: string[]) {
    await becomes(async () => names.filter((name) => !waiting.has(name)), [], 'Never sent');
    await Promise.all(names.map((name) => waiting.get(name)!()));
  }
  const statuses: number[] = [];
  page.on('response', (answer) => answer.request().resourceType() === 'xhr' && statuses.push(answer.status()));

  await page.goto('/');
  await roundTrip('/auth/refresh', '/entries', 'upgrade');
  await phone.id('timer-sleep').waitFor();
  await roundTrip('/me', 'auth');
  assert.deepEqual(new Set(statuses), new Set([200]));
});
