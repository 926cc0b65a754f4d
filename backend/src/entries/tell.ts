import type { Entry } from '@baby-log/domain/entries';
import type { LogCheck, ServerMessage } from '@baby-log/domain/wire';
import type { Tx } from '../core.ts';
import type { Db, EntryRow } from '../db/schema.ts';
import { isHidden, shownTo } from './deletions.ts';
import { parseRow } from './rows.ts';

export interface Joining {
  userId: string;
  joinedAt: number;
}

export function listJoinings(db: Db, householdId: string): Promise<Joining[]> {
  return db.selectFrom('memberships').select(['userId', 'joinedAt']).where('householdId', '=', householdId).execute();
}

const upsertOf = (json: string): string => `{"type":"entry.upsert","entry":${json}}`;

/**
 * Sends stored rows, and then `messages`, to a household's sockets. `members` is needed only if a row is deleted.
 * With a `check`, sockets that take checks get only that.
 */
export function tellPhones(
  tx: Tx,
  householdId: string,
  rows: EntryRow[],
  messages: ServerMessage[],
  members: Joining[],
  check?: LogCheck,
): void {
  const summary = check && [JSON.stringify({ type: 'entries.stored', check } satisfies ServerMessage)];
  const upserts = rows.map(({ json }) => upsertOf(json));
  if (!members.some(({ joinedAt }) => rows.some(({ deletedAt }) => isHidden(deletedAt, joinedAt)))) {
    tx.notify({
      to: `household:${householdId}`,
      send: [...upserts, ...messages.map((each) => JSON.stringify(each))],
      summary,
    });
    return;
  }
  for (const { userId, joinedAt } of members) {
    const shown = (entry: Entry): Entry => shownTo(joinedAt, entry);
    const send = [
      ...rows.map((row, index) =>
        isHidden(row.deletedAt, joinedAt) ? upsertOf(JSON.stringify(shown(parseRow(row)))) : upserts[index]!,
      ),
      ...messages.map((each) => JSON.stringify('entry' in each ? { ...each, entry: shown(each.entry) } : each)),
    ];
    tx.notify({ to: `member:${householdId}:${userId}`, send, summary });
  }
}
