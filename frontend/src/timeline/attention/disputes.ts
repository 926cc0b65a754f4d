import { patchFor, type EntryPatch, type Part } from '@baby-log/domain/entries';
import type { LogStore } from '../../store/logStore.ts';
import type { Conflict } from '../../store/marks.ts';

export type Version = 'mine' | 'theirs';

/** Conflicts of one entry that only make sense together, and so are settled by one choice. */
export type Dispute = [Conflict, ...Conflict[]];

const TIME_FIELDS: Part[] = ['startAt', 'endAt', 'data.segments'];

/** A start and an end are one question: either from one phone with the other from another could cross. */
export function disputesOf(conflicts: readonly Conflict[]): Dispute[] {
  const disputes = new Map<string, Dispute>();
  for (const conflict of conflicts) {
    const key = conflict.entry.id + (TIME_FIELDS.includes(conflict.field) ? '' : conflict.field);
    disputes.set(key, [...(disputes.get(key) ?? []), conflict] as Dispute);
  }
  return [...disputes.values()];
}

export async function settle(store: LogStore, dispute: Dispute, version: Version): Promise<void> {
  if (dispute.length > 1) {
    const patch: EntryPatch = Object.assign({}, ...dispute.map((each) => patchFor(each.field, each[version])));
    await store.change(dispute[0].entry.id, patch);
  }
  for (const conflict of dispute) await store.resolve(conflict, version);
}
