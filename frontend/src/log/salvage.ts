import type { Entry } from '@baby-log/domain/entries';
import { readEvents, type LogEvent } from '@baby-log/domain/timers';
import { selectJson } from './store/database.ts';
import { withLogFile } from './files.ts';

/** Reads a file with none of the store's machinery, so that it works where the log cannot be opened. */
function eventsIn(file: string, condition: string): Promise<LogEvent[]> {
  return withLogFile(file, async (sql) => {
    if ((await sql.all(`SELECT 1 FROM sqlite_schema WHERE name = 'entries'`)).length === 0) return [];
    const query = `SELECT body FROM entries WHERE deleted = 0 AND json_valid(body) AND ${condition} ORDER BY start_at`;
    return readEvents(await selectJson<Entry>(sql, query)).sort((a, b) => a.start - b.start);
  });
}

export function allEventsIn(file: string): Promise<LogEvent[]> {
  return eventsIn(file, 'true');
}

/** What only this phone holds. */
export function unsentEventsIn(file: string): Promise<LogEvent[]> {
  return eventsIn(file, 'id IN (SELECT entry_id FROM queue)');
}
