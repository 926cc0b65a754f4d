import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { SECOND, toIso } from '@baby-log/domain/time';
import { createFamily, startTestServer } from '../../backend/test/support/index.ts';
import { countSyncHealth } from '../../frontend/src/features/stats/syncHealth.ts';
import { systemClock } from '../../frontend/src/log/store/clock.ts';
import { uncounted } from '../../frontend/test/support/counted.ts';
import { openPhone } from './support/phone.ts';

test('each of sync’s counters rises when it happens against a real server', async (t) => {
  const server = await startTestServer({ memory: true });
  const { mum, dad, child, household } = await createFamily(server);
  let waited = 0;
  const deviceClock = { ...systemClock, uptime: () => waited };
  const [a, b] = [await openPhone(mum, household.id, { deviceClock }), await openPhone(dad, household.id)];
  t.after(() => Promise.all([a.close(), b.close()]).then(server.close));
  const counted: string[] = [];
  countSyncHealth(a.store, a.sync, (counter) => counted.push(counter));
  const bottle = (childId: string) =>
    a.store.add([{ type: 'bottle', childId, startAt: toIso(Date.now()), data: { amountMl: 90, milk: 'formula' } }]);
  async function counts(counter: string, action: () => Promise<unknown>) {
    assert.ok(!counted.includes(counter), `${counter} was counted too early`);
    await action();
    await a.sync.syncNow();
    assert.ok(counted.includes(counter), counter);
  }

  const [{ id }] = await bottle(child.id);
  await counts('sync_time.fast', async () => undefined);
  await counts('sync.conflict', async () => {
    await b.sync.syncNow();
    await b.store.change(id, { note: 'Dad’s' });
    await b.sync.syncNow();
    await a.store.change(id, { note: 'Mum’s' });
  });
  await counts('sync.mended', () => server.db.deleteFrom('entries').execute());
  await counts('sync.refused', () => bottle(randomUUID()));
  const { changesSince } = a.transport;
  for (const [counter, seconds] of Object.entries({ 'sync_time.medium': 2, 'sync_time.slow': 4 }))
    await counts(counter, async () => {
      a.transport.changesSince = (...args) => ((waited += seconds * SECOND), changesSince(...args));
    });
  await counts('sync.failed', () => server.close());
  assert.deepEqual(uncounted('sync', counted), []);
});
