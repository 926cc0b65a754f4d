import { RESTORABLE_MS, type Entry, type PendingEntry } from '@baby-log/domain/entries';
import { toIso, toMs, type IsoTime } from '@baby-log/domain/time';
import { groupRows, readEvents, type LogEvent } from '@baby-log/domain/timers';
import type { Sql } from './database.ts';
import { selectEditable } from './rows.ts';
import { DELETED_AT, ERASABLE } from './schema.ts';

interface Deletion {
  at: number;
  /** The user who deleted it, if the server has said so. */
  by: string | undefined;
  /** It was deleted on this phone, and the server has yet to hear of it. */
  unsent: boolean;
}

export interface DeletedEvent extends Deletion {
  /** As it was. A timer that was running ends where it was deleted. */
  event: LogEvent;
}

export interface DeletedPage {
  events: DeletedEvent[];
  more: boolean;
}

/** The entries of an undone import would bury all others, and come back by importing the file again. */
const LISTED = `${ERASABLE} AND body ->> '$.imported.undone' IS NULL`;

/** The index goes by the server's stamps, which an unsent deletion lacks. */
const LATEST = `e.rowid IN (
  SELECT * FROM (
    SELECT rowid FROM entries INDEXED BY entries_erasable WHERE ${LISTED} AND ${DELETED_AT} > ?1
    ORDER BY ${DELETED_AT} DESC LIMIT CAST(?2 AS INTEGER)
  ) UNION ALL SELECT * FROM (
    SELECT entries.rowid FROM queue CROSS JOIN entries ON id = entry_id WHERE ${LISTED} AND body ->> '$.updatedAt' > ?1
    ORDER BY body ->> '$.updatedAt' DESC LIMIT CAST(?2 AS INTEGER)
  )
)`;

const stampOf = ({ changedAt, updatedAt }: Entry): IsoTime => changedAt?.deleted ?? updatedAt;

function deletionOf({ local, server }: PendingEntry): Deletion {
  if (!server?.deleted || stampOf(local) > stampOf(server))
    return { at: toMs(stampOf(local)), by: undefined, unsent: true };
  return { at: toMs(server.deletedAt ?? server.storedAt ?? server.updatedAt), by: server.deletedBy, unsent: false };
}

export async function recentlyDeleted(sql: Sql, now: number, limit: number): Promise<DeletedPage> {
  const rows = await selectEditable(sql, LATEST, [toIso(now - RESTORABLE_MS), limit]);
  const deletions = new Map(rows.map((row) => [row.local.id, deletionOf(row)]));
  const events = groupRows(rows.map(({ local }) => ({ ...local, deleted: false }))).flatMap((own) => {
    const deletion = deletions.get(own[0]!.id)!;
    const runs = readEvents(own)[0]!.end === null;
    const ended = runs ? own.map((row) => ({ ...row, endAt: toIso(deletion.at) })) : own;
    return readEvents(ended).map((event) => ({ ...deletion, event }));
  });
  return { events: events.reverse().sort((a, b) => b.at - a.at), more: rows.length >= limit };
}
