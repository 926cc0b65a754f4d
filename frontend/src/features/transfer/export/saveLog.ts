import { dayKey, dayOf, deviceZone } from '@baby-log/domain/days';
import type { LogEvent } from '@baby-log/domain/timers';
import { writeBackup, writeCsv, type LogToExport } from '@baby-log/domain/transfer';
import type { Me } from '@baby-log/domain/wire';
import { authorName } from '../../../account/authorName.ts';
import { phoneTimeZone } from '../../../lib/phoneTimeZone.ts';
import { saveFile } from '../files';
import { summaryOf } from './summary.ts';

const dated = (name: string, now: number): string => `${name}-${dayKey(dayOf(now, deviceZone))}`;

export function logToExport(me: Me, events: LogEvent[]): LogToExport {
  const householdName = me.household?.name ?? '';
  return {
    householdName,
    children: me.children,
    authorOf: (event) => authorName(me, event),
    summaryOf: (event) => summaryOf(event, me.settings.units),
    events,
  };
}

export function saveCsv(log: LogToExport, now: number): Promise<void> {
  return saveFile(`${dated('baby-log', now)}.csv`, writeCsv(log, phoneTimeZone()), 'text/csv');
}

export function saveBackup(log: LogToExport, photos: Map<string, Uint8Array>, now: number): Promise<void> {
  return saveFile(`${dated('baby-log-backup', now)}.zip`, writeBackup(log, photos, now), 'application/zip');
}
