import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { MINUTE } from '@baby-log/domain/time';
import { readEvents, sideTotals, type LogEvent } from '@baby-log/domain/timers';
import { Story } from './support/histories.ts';
import { startSimulation } from './support/world.ts';

const simulation = await startSimulation();
after(simulation.close);

for (const taps of [['switch'], ['pause', 'switch'], ['pause', 'swap']]) {
  test(`Started earlier adds nothing to a side that was left in no time, by ${taps.join(' and ')}`, async (t) => {
    const world = await simulation.createWorld({ seed: 1, phones: 2 });
    t.after(() => world.close());
    const story = new Story(world, false);
    const phone = world.phones[0]!;
    // These numbers pick a feed on the left, and then the right side.
    await story.take(phone, { name: 'start', n: 5 }, '');
    assert.partialDeepStrictEqual(await phone.store.read.timers(), [{ lastSide: 'L' }]);
    for (const name of [...taps, 'earlier']) await story.take(phone, { name, n: 2 }, '');

    const [rows, now] = [await phone.rows(), world.time.now()];
    const events = readEvents(rows) as LogEvent<'breastfeed'>[];
    assert.deepEqual(sideTotals(events[0]!.spans, now), { L: 0, R: 5 * MINUTE });
    assert.equal(story.intent.check(rows, events, now, true), 1);
  });
}
