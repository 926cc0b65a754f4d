import assert from 'node:assert/strict';
import { after, describe, test } from 'node:test';
import { editEntry, MAX_DATA_FIELDS, MAX_UNKNOWN_LENGTH } from '@baby-log/domain/entries';
import { DAY, HOUR, MINUTE, toIso, toMs } from '@baby-log/domain/time';
import { createFamily, newEntry, newNap, ok, putEntry, refusal, startTestServer } from '../support/index.ts';
import { change, storeAsIs } from './support.ts';

const server = await startTestServer();
after(server.close);
const now = server.clock.now;

describe('an upload from another version', async () => {
  const { mum, child } = await createFamily(server);
  const withData = (data: object) => {
    const diaper = newEntry(child.id, now());
    return { ...diaper, data: { ...diaper.data, ...data } };
  };
  const send = (entry) => mum.put(`/entries/${entry.id}`, entry);
  const fields = (count: number) => Object.fromEntries(Array.from({ length: count }, (_, i) => [`field${i}`, i]));
  const nested = (depth: number) => JSON.parse('['.repeat(depth) + ']'.repeat(depth));

  test('has its unknown data kept, and merged like any other', async () => {
    const stored = await putEntry(mum, withData({ colour: { name: 'green' } }));
    assert.deepEqual((await change(mum, stored, { note: 'Odd' })).data.colour, { name: 'green' });
    assert.equal((await change(mum, stored, { data: { colour: null } as never })).data.colour, null);
  });

  test('is kept up to the limits on unknown data, and refused past them', async () => {
    for (const [within, past] of [
      [fields(MAX_DATA_FIELDS - 2), fields(MAX_DATA_FIELDS - 1)],
      [{ text: 'x'.repeat(MAX_UNKNOWN_LENGTH - 2) }, { text: 'x'.repeat(MAX_UNKNOWN_LENGTH - 1) }],
      [{ list: nested(7) }, { list: nested(8) }],
    ]) {
      assert.partialDeepStrictEqual((await putEntry(mum, withData(within))).data, within);
      assert.deepEqual(await refusal(send(withData(past))), [400, 'invalid_entry']);
    }
    const { id, type } = await putEntry(mum, withData(fields(MAX_DATA_FIELDS - 2)));
    assert.deepEqual(await refusal(send({ id, type, updatedAt: toIso(now()), data: { more: 1 } })), [
      400,
      'invalid_entry',
    ]);
  });

  test('is refused, by name, for whatever else the server would have to drop', async () => {
    const side = { side: 'L', startAt: toIso(now()), endAt: null, hold: 'cradle' };
    for (const [field, unknown] of [
      ['type', { type: 'bath' }],
      ['place', { place: 'Home' }],
      ['data.kind', { type: 'health', data: { kind: 'vaccine' } }],
      ['data.segments.0', { type: 'breastfeed', data: { segments: [side] } }],
      ['data.segments', withData({ segments: 5 })],
    ]) {
      const { status, body } = await send({ ...newEntry(child.id, now()), ...unknown });
      assert.deepEqual([status, body.error.message.split(':')[0]], [400, field]);
    }
  });

  test('can stop and delete what a later server stored', async () => {
    for (const later of [{ data: { kind: 'car' } }, { type: 'walk', data: { km: 2 }, place: 'Park' }]) {
      const stored = await storeAsIs(server, (await putEntry(mum, newNap(child.id, now()))).id, later);
      const stopped = await change(mum, stored, { endAt: toIso(now()) });
      assert.partialDeepStrictEqual(await change(mum, stopped, { deleted: true }), {
        ...later,
        endAt: stopped.endAt,
        deleted: true,
      });
    }
  });
});

describe('a server clock that is wrong', () => {
  test('steps back an hour, and a nap is still stopped after 20 minutes', async () => {
    const { mum, child } = await createFamily(server);
    const nap = await putEntry(mum, newNap(child.id, now()));
    const end = toMs(nap.startAt) + 20 * MINUTE;
    server.clock.advance(20 * MINUTE - HOUR);
    assert.equal((await putEntry(mum, editEntry(nap, { endAt: toIso(end) }, end))).endAt, toIso(end));
  });

  test('goes back 30 days, and a dose keeps its time', async () => {
    const { mum, child } = await createFamily(server);
    await putEntry(mum, newEntry(child.id, now()));
    const dose = newEntry(child.id, now() + 8 * HOUR, { type: 'health', data: { kind: 'medicine' } });
    assert.deepEqual(await refusal(mum.put(`/entries/${dose.id}`, dose)), [400, 'future_time']);
    server.clock.advance(-30 * DAY);
    assert.equal((await putEntry(mum, dose)).startAt, dose.startAt);
  });

  test('was 30 days ahead when a nap began, which can be deleted all the same', async () => {
    const { mum, child } = await createFamily(server);
    server.clock.advance(30 * DAY);
    await mum.refresh();
    const nap = await putEntry(mum, newNap(child.id, now()));
    server.clock.advance(-30 * DAY);
    await change(mum, nap, { deleted: true });
    const next = await putEntry(mum, newNap(child.id, now()));
    assert.deepEqual((await ok(mum.get('/timers'))).timers, [next]);
  });
});
