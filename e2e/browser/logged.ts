import assert from 'node:assert/strict';
import { setTimeout as sleep } from 'node:timers/promises';
import { isDeepStrictEqual } from 'node:util';
import { isPaused, readEvents, type LogEvent } from '@baby-log/domain/timers';
import { allEntries, type Device } from '../support/index.ts';
import { PATIENCE_MS } from '../support/phone.ts';

/** Waits until `read` gives `expected`, and fails with the difference if it never does. */
export async function becomes<T>(read: () => Promise<T>, expected: T, message?: string) {
  const end = Date.now() + PATIENCE_MS;
  while (Date.now() < end && !isDeepStrictEqual(await read(), expected)) await sleep(75);
  const actual = await read();
  assert.deepEqual(actual, expected, message && `${message}: ${JSON.stringify(actual)}`);
}

export async function eventsOn(device: Device): Promise<LogEvent[]> {
  return readEvents(await allEntries(device));
}

/** "breastfeed LR paused", "sleep running" or "diaper". */
export function brief(event: LogEvent): string {
  const sides = event.type === 'breastfeed' ? event.spans.map(({ side }) => side).join('') : '';
  const state = event.end === null ? (isPaused(event) ? 'paused' : 'running') : '';
  return [event.type, sides, state].filter(Boolean).join(' ');
}
