import assert from 'node:assert/strict';
import { test } from 'node:test';
import { utcDay } from '@baby-log/domain/stats';
import { readTotals } from '../../backend/src/stats/totals.ts';
import { ok } from '../../backend/test/support/index.ts';
import { setUp } from './support/household.ts';
import { buildOf } from './support/phone.ts';

for (const platform of ['android', 'ios']) {
  test(`the ${platform} bundle’s background task sends a finished day, and nothing once the switch is off`, async (t) => {
    const { phone, dad, server, clock, startNap, mum } = await setUp(t, buildOf(platform));
    const today = utcDay(clock.now());
    async function runWith(counts: object) {
      const unsent = [today - 1, today].map((day) => ({ day, counts }));
      const tally = { used: null, hasLogged: true, sentThrough: null, unsent };
      phone.stored.set('stats', JSON.stringify({ enabled: true, noticeShown: true, tally }));
      await phone.runTask('periodic');
      return (await readTotals(server.db, today)).counters.map(({ day, counter }) => [day, counter]);
    }
    // Any first start registers the task.
    await startNap(mum);
    await phone.receivePush();

    assert.deepEqual(await runWith({ feed_paused: 2 }), [[today - 1, 'feed_paused']]);
    await ok(dad.put('/settings', { statsEnabled: false }));
    assert.deepEqual(await runWith({ side_switched: 1, 'active.day': 1 }), [[today - 1, 'feed_paused']]);
    assert.deepEqual(JSON.parse(phone.stored.get('stats')).tally.unsent, []);
  });
}
