import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { createEntry, type Entry, type EntryDraft } from '@baby-log/domain/entries';
import { toIso } from '@baby-log/domain/time';
import { MAX_BATCH_ENTRIES, type UploadResult } from '@baby-log/domain/wire';
import { ok, type Device } from './client.ts';

/** A wet diaper logged at `at`, unless `draft` says otherwise. */
export function newEntry(childId: string, at = Date.now(), draft: Partial<EntryDraft> = {}): Entry {
  const diaper = { id: randomUUID(), childId, type: 'diaper', data: { wet: true, dirty: false }, startAt: toIso(at) };
  return createEntry({ ...diaper, ...draft } as EntryDraft & { id: string }, at);
}

/** A nap that starts at `at` and is still running. */
export function newNap(childId: string, at = Date.now()): Entry {
  return newEntry(childId, at, { type: 'sleep', data: { kind: 'nap' }, endAt: null });
}

export function putEntry(device: Device, entry: { id: string }): Promise<Entry> {
  return ok(device.put(`/entries/${entry.id}`, entry));
}

/** Uploads any number of entries, none of which may be refused. */
export async function putEntries(device: Device, entries: Entry[]): Promise<void> {
  for (let from = 0; from < entries.length; from += MAX_BATCH_ENTRIES) {
    const batch = { entries: entries.slice(from, from + MAX_BATCH_ENTRIES) };
    const { results } = await ok(device.post('/entries/batch', batch));
    for (const { error } of results as UploadResult[]) assert.equal(error, undefined);
  }
}

/** Catches up from `since` to the end. */
export async function allEntries(device: Device, since = ''): Promise<Entry[]> {
  const page = await ok(device.get(`/entries?since=${since}`));
  return page.more ? [...page.entries, ...(await allEntries(device, page.cursor))] : page.entries;
}
