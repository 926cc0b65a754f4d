import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR } from '@baby-log/domain/time';
import { SyncLoop } from '../../src/log/sync/syncLoop.ts';
import { emptyLog } from '../support/emptyLog.ts';

test('an answer that waited while the phone slept does not set the clock back', async (t) => {
  const time = { now: Date.UTC(2026, 2, 10) };
  const store = await emptyLog(time);
  async function answerAfterSleep() {
    const serverTime = time.now;
    time.now += HOUR;
    return { body: { entries: [], cursor: null, more: false }, serverTime };
  }
  const sync = new SyncLoop(store, { recentEntries: answerAfterSleep, changesSince: answerAfterSleep } as never);
  t.after(() => sync.stop());
  assert.equal(await sync.syncNow(), true);
  assert.equal(store.clock.now() - time.now, 0);
});
