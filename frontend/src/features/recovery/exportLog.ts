import type { Me } from '@baby-log/domain/wire';
import { choose } from '../../ui/index.ts';
import { i18n } from '../../locale/index.ts';
import { allEventsIn } from '../../log/salvage.ts';
import { logToExport, saveBackup, saveCsv } from '../transfer/export/saveLog.ts';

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
  const log = logToExport(me, await allEventsIn(file));
  await (kind === 'csv' ? saveCsv(log, Date.now()) : saveBackup(log, new Map(), Date.now()));
}
