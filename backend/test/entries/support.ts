import { editEntry, markOf, type Entry, type EntryPatch } from '@baby-log/domain/entries';
import { toMs } from '@baby-log/domain/time';
import { parseRow, toRow } from '../../src/entries/rows.ts';
import { ok, putEntry, type Device, type TestServer } from '../support/index.ts';

export const digestOf = (entries: Entry[]) => ({
  count: entries.length,
  sum: entries.reduce((sum, entry) => sum + markOf(entry), 0),
});

export async function checkOf(device: Device) {
  const { latest: _, ...digest } = (await ok(device.get('/entries/spans'))).check;
  return digest;
}

export async function handBack(device: Device, ...entries: object[]) {
  return (await ok(device.post('/entries/return', { entries }))).results;
}

/** Uploads an edit made now, by the server's clock. */
export function change(device: Device, entry: Entry, patch: EntryPatch): Promise<Entry> {
  return putEntry(device, editEntry(entry, patch, device.server.context!.clock.now()));
}

/** A version without the stamp that storing it again changes. */
export const content = ({ storedAt: _, ...entry }: Entry) => entry;

/** Remembers a household's entries, and gives a function that sets them back as a restore would. */
export async function backUp({ db }: TestServer, householdId: string) {
  const rows = await db.selectFrom('entries').selectAll().where('householdId', '=', householdId).execute();
  const household = db.selectFrom('households').where('id', '=', householdId);
  const kept = await household.select(['lastStoredAt', 'timerRows', 'entryCountTotal']).executeTakeFirstOrThrow();
  return async () => {
    await db.deleteFrom('entries').where('householdId', '=', householdId).execute();
    if (rows.length > 0) await db.insertInto('entries').values(rows).execute();
    await db.updateTable('households').set(kept).where('id', '=', householdId).execute();
  };
}

/** Changes a stored entry as a later version of the server might have. */
export async function storeAsIs({ db }: TestServer, id: string, fields: object): Promise<Entry> {
  const stored = await db.selectFrom('entries').select('json').where('id', '=', id).executeTakeFirstOrThrow();
  const entry = { ...parseRow(stored), ...fields };
  const row = toRow(entry, entry.householdId!, toMs(entry.storedAt!), null);
  await db.updateTable('entries').set(row).where('id', '=', id).execute();
  return entry;
}
