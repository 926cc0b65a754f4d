import { dayKey, dayOf, deviceZone } from '@baby-log/domain/days';
import { writeBackup, writeCsv, type LogToExport } from '@baby-log/domain/transfer';
import type { Me } from '@baby-log/domain/wire';
import { choose } from '../../ui/index.ts';
import { authorName } from '../../account/authorName.ts';
import { i18n } from '../../locale/index.ts';
import { allEventsIn } from '../../log/salvage.ts';
import { phoneTimeZone } from '../../lib/phoneTimeZone.ts';
import { saveFile } from '../transfer/files';

const t = i18n.getFixedT(null, 'account');

/** Exports a log that no screen has open, unsent entries included. It needs no server, so it has no photos. */
export async function exportLog(file: string, me: Me): Promise<void> {
  const kind = await choose({
    title: t('rescue.export'),
    choices: [
      { value: 'backup', label: t('rescue.backup'), detail: t('rescue.backupHelp') },
      { value: 'csv', label: t('rescue.csv'), detail: t('rescue.csvHelp') },
    ],
  });
  if (!kind) return;
  const log: LogToExport = {
    householdName: me.household?.name ?? '',
    children: me.children,
    authorOf: (event) => authorName(me, event),
    events: await allEventsIn(file),
  };
  const now = Date.now();
  const today = dayKey(dayOf(now, deviceZone));
  if (kind === 'csv') await saveFile(`baby-log-${today}.csv`, writeCsv(log, phoneTimeZone()), 'text/csv');
  else await saveFile(`baby-log-backup-${today}.zip`, writeBackup(log, new Map(), now), 'application/zip');
}
