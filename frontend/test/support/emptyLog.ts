import { randomUUID } from 'node:crypto';
import { systemClock } from '../../src/log/store/clock.ts';
import { nodeSql } from './nodeSql.ts';
import { openTestStore } from './testStore.ts';

/** A phone's log with no server, whose clock stands at `time.now`. */
export function emptyLog(time: { now: number }) {
  const owner = { userId: randomUUID(), householdId: randomUUID() };
  const deviceClock = { ...systemClock, wall: () => time.now };
  return openTestStore({ sql: nodeSql(), owner, deviceClock, newId: randomUUID });
}
