import type { Conflict } from '../../../log/store/marks.ts';

export type { Version } from '../../outcome/askWhichVersion.ts';

/** Conflicts of one entry that only make sense together, and so are settled by one choice. */
export type Dispute = [Conflict, ...Conflict[]];

const TIME_FIELDS: Conflict['field'][] = ['startAt', 'endAt', 'data.segments'];

/** A start and an end are one question: either from one phone with the other from another could cross. */
export function disputesOf(conflicts: readonly Conflict[]): Dispute[] {
  const disputes = new Map<string, Dispute>();
  for (const conflict of conflicts) {
    const key = conflict.entry.id + (TIME_FIELDS.includes(conflict.field) ? '' : conflict.field);
    disputes.set(key, [...(disputes.get(key) ?? []), conflict] as Dispute);
  }
  return [...disputes.values()];
}
