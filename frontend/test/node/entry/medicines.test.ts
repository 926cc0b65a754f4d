import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { unaskedDoses, usualMedicines } from '@baby-log/domain/medicines';
import { DAY, HOUR, MINUTE, toIso } from '@baby-log/domain/time';
import { readHealth } from '../../../src/features/entry/form/open.ts';
import { childId, phoneAt, twinId } from '../../support/entryForm.ts';

const dad = randomUUID();

async function phone() {
  const own = await phoneAt('2024-05-14T15:00:00Z');
  const { time, store, open, receive } = own;
  /** A health entry from Dad's phone. */
  async function fromDad(ago, data, rest = {}) {
    const entry = await receive({ type: 'health', startAt: toIso(time.now - ago), data, ...rest });
    await store.replica.receive([{ ...entry, loggedBy: dad, storedAt: toIso(time.now + 1) }]);
    return entry;
  }
  return {
    ...own,
    fromDad,
    dadGave: (ago, medicine, dose, rest) => fromDad(ago, { kind: 'medicine', medicine, dose }, rest),
    give: async (medicine, rest) => (await open('health')).set({ kind: 'medicine', medicine, ...rest }),
    unasked: async () => unaskedDoses(await readHealth(store.read, time.now)).map((doses) => doses.length),
  };
}

test('picking ibuprofen fills in its own last dose, for that child, unless one was typed', async () => {
  const { dadGave, give } = await phone();
  await dadGave(DAY, 'Ibuprofen', '2 ml');
  await dadGave(5 * HOUR, 'Ibuprofen', '2.5 ml');
  await dadGave(2 * HOUR, 'Paracetamol', '4 ml');
  assert.equal((await (await give(' IBUPROFEN')).save()).data.dose, '2.5 ml');
  assert.equal((await give('Ibuprofen')).set({ medicine: 'Paracetamol' }).values.dose, '4 ml');
  assert.equal((await give('Paracetamol')).set({ medicine: 'Iron' }).values.dose, '');
  assert.equal((await give('Paracetamol', { childIds: [twinId] })).values.dose, '');
  assert.equal((await give('Paracetamol', { dose: '3 ml' })).values.dose, '3 ml');
});

test('daily vitamin D stays first after eight temperatures and six other medicines', async () => {
  const { dadGave, fromDad, store, time } = await phone();
  for (const days of [3, 2, 1]) await dadGave(days * DAY, 'Vitamin D', '1 drop');
  for (let hours = 1; hours <= 8; hours++) await fromDad(hours * HOUR, { kind: 'temperature', tempC: 38 });
  for (const name of 'ABCDEF') await dadGave(HOUR, name, '1 ml');
  const [first] = usualMedicines(await readHealth(store.read, time.now), childId, time.now);
  assert.deepEqual([first.last.data.medicine, first.days], ['Vitamin D', 3]);
});

for (const [ago, status] of [
  [MINUTE, 'ask'],
  [4 * HOUR, 'ask'],
  [4 * HOUR + 1, 'done'],
]) {
  test(`a dose ${ago} ms after another caregiver’s: ${status}`, async () => {
    const { dadGave, give } = await phone();
    await dadGave(ago, 'Paracétamol', '4 ml');
    assert.equal((await (await give('PARACE\u0301TAMOL ')).submit()).status, status);
  });
}

test('a dose logged afterwards asks about another caregiver’s later one', async () => {
  const { dadGave, give } = await phone();
  await dadGave(MINUTE, 'Paracetamol', '4 ml');
  assert.equal((await (await give('Paracetamol')).earlier(30).submit()).status, 'ask');
});

test('one’s own dose asks for 30 minutes; another medicine or another child never does', async () => {
  const { give, time } = await phone();
  await (await give('Iron')).save();
  await (await give('Vitamin D')).save();
  await (await give('Iron', { childIds: [twinId] })).save();
  time.now += 30 * MINUTE;
  assert.equal((await (await give('iron')).submit()).status, 'ask');
  time.now += 1;
  assert.equal((await (await give('iron')).submit()).status, 'done');
});

test('nothing is stored until the user agrees, and a dose that arrives meanwhile is asked about too', async () => {
  const { dadGave, give, store, unasked } = await phone();
  const first = await dadGave(HOUR, 'Paracetamol', '4 ml');
  const asked = await (await give('Paracetamol')).submit();
  assert.deepEqual(
    asked.question.others.map(({ id }) => id),
    [first.id],
  );
  assert.equal(await store.read.pendingCount(), 0);
  await dadGave(MINUTE, 'Paracetamol', '1 ml');
  const again = await asked.proceed();
  assert.equal(again.question.others.length, 2);
  const done = await again.proceed();
  assert.equal(done.status, 'done');
  assert.deepEqual(await unasked(), []);
  assert.equal(await done.undo(), true);
});

test('an edit asks only if it brings two doses together', async () => {
  const { dadGave, give, open, unasked } = await phone();
  await dadGave(HOUR, 'Paracetamol', '4 ml');
  const mine = await (await give('Ibuprofen')).save();
  const asked = await (await open(mine)).set({ medicine: 'paracetamol' }).submit();
  assert.equal(asked.question.kind, 'secondDose');
  await asked.proceed();
  assert.deepEqual(await unasked(), []);
  assert.equal((await (await open(mine)).set({ dose: '2 ml' }).earlier(5).submit()).status, 'done');
});

test('doses that meet only after syncing are found, until one is deleted; imported history is not', async () => {
  const { dadGave, give, commands, unasked } = await phone();
  for (const ago of [MINUTE, 2 * MINUTE]) await dadGave(ago, 'Iron', '1 ml', { authorName: 'Import' });
  const mine = await (await give('Paracetamol')).save();
  await dadGave(3 * HOUR, 'paracetamol', '4 ml');
  assert.deepEqual(await unasked(), [2]);
  await commands.remove(mine.id);
  assert.deepEqual(await unasked(), []);
});
