import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR } from '@baby-log/domain/time';
import { newNap, putEntry, startApp } from '../support/index.ts';

test('after a night, reopening takes two round trips: new tokens, then all else side by side', async (t) => {
  const app = await startApp(t);
  const { mum, dad, child } = await app.family();
  const phone = await app.open(mum, { prepare: (page) => page.clock.install() });
  const { page } = phone;
  async function passNight() {
    await page.goto('about:blank');
    app.server.clock.advance(8 * HOUR);
    await page.clock.setSystemTime(app.server.clock.now());
  }
  // The app notes when a token will run out as it receives one.
  await passNight();
  const renewed = page.waitForResponse((answer) => new URL(answer.url()).pathname === '/entries' && answer.ok());
  await page.goto('/');
  await renewed;

  await passNight();
  await dad.refresh();
  await putEntry(dad, newNap(child.id, app.server.clock.now()));

  const waiting = new Map<string, () => Promise<void>>();
  let arrived = () => {};
  function hold(name: string, release: () => Promise<void>) {
    if (!waiting.has(name)) waiting.set(name, release);
    arrived();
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
    while (!names.every((name) => waiting.has(name))) await new Promise<void>((resolve) => (arrived = resolve));
    await Promise.all(names.map((name) => waiting.get(name)!()));
  }
  const statuses: number[] = [];
  page.on('response', (answer) => answer.request().resourceType() === 'xhr' && statuses.push(answer.status()));

  await page.goto('/');
  await roundTrip('/auth/refresh', 'upgrade');
  await roundTrip('/entries', '/me', 'auth');
  await phone.id('timer-sleep').waitFor();
  assert.deepEqual(new Set(statuses), new Set([200]));
});
