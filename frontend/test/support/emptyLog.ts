import { randomUUID } from 'node:crypto';
import { systemClock } from '../../src/log/store/clock.ts';
import { LogStore } from '../../src/log/store/logStore.ts';
import { nodeSql } from './nodeSql.ts';

/** A phone's log with no server, whose clock stands at `time.now`. */
export function emptyLog(time: { now: number }) {
  const owner = { userId: randomUUID(), householdId: randomUUID() };
  const deviceClock = { ...systemClock, wall: () => time.now };
  return LogStore.open({ sql: nodeSql(), owner, deviceClock, newId: randomUUID });
}
