import type { Entry } from '@baby-log/domain/entries';
import type { LogCheck, ServerMessage } from '@baby-log/domain/wire';
import type { MemberCaller } from '../auth/guard.ts';
import type { Tx } from '../core.ts';
import type { Db, EntryRow } from '../db/schema.ts';
import type { Audience } from '../realtime/bus.ts';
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
 * Sends stored rows, and then the events of their timers, to a household's sockets. `members` is needed only if a row
 * is deleted. A socket that takes checks reads timers for itself, so it gets only the rows, or else only the `check`.
 */
export function tellPhones(
  tx: Tx,
  { householdId, socketId }: Pick<MemberCaller, 'householdId' | 'socketId'>,
  rows: EntryRow[],
  messages: ServerMessage[],
  members: Joining[],
  check?: LogCheck,
): void {
  const stored = check && [JSON.stringify({ type: 'entries.stored', check } satisfies ServerMessage)];
  function tell(to: Audience, entries: string[], events: object[]): void {
    const send = [...entries, ...events.map((each) => JSON.stringify(each))];
    tx.notify({ to, send, summary: stored ?? (events.length > 0 ? entries : undefined), except: socketId });
  }
  const upserts = rows.map(({ json }) => upsertOf(json));
  if (!members.some(({ joinedAt }) => rows.some(({ deletedAt }) => isHidden(deletedAt, joinedAt))))
    return tell(`household:${householdId}`, upserts, messages);
  for (const { userId, joinedAt } of members) {
    const shown = (entry: Entry): Entry => shownTo(joinedAt, entry);
    tell(
      `member:${householdId}:${userId}`,
      rows.map((row, index) =>
        isHidden(row.deletedAt, joinedAt) ? upsertOf(JSON.stringify(shown(parseRow(row)))) : upserts[index]!,
      ),
      messages.map((each) => ('entry' in each ? { ...each, entry: shown(each.entry) } : each)),
    );
  }
}
