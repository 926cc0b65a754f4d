import { dayKey, deviceZone } from '@baby-log/domain/days';
import { photoUrlsOf, type LogToExport } from '@baby-log/domain/transfer';
import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useTranslation } from 'react-i18next';
import { confirm } from '../../../ui/index.ts';
import { formatTime } from '../../../ui/format/index.ts';
import { useLog } from '../../../log/index.ts';
import { useAuthorName, useMe, useUnits } from '../../../account/index.ts';
import { count } from '../../../account/usage/count.ts';
import { savePdf } from '../files';
import { nextFrame } from '../nextFrame.ts';
import { fetchPhotos } from './fetchPhotos.ts';
import { readReport } from './report.ts';
import type { ReportChoice } from './reportParts.ts';
import { logToExport, saveBackup, saveCsv } from './saveLog.ts';

export type Export = { kind: 'csv' | 'backup' } | { kind: 'pdf'; choice: ReportChoice };

/** Every export is made from this phone's copy of the log, so only a backup's photos need the server. */
export function useExport(): UseMutationResult<void, Error, Export> {
  const { t } = useTranslation('transfer');
  const { store, clock } = useLog();
  const me = useMe();
  const units = useUnits();
  const authorOf = useAuthorName();
  const wholeLog = async (): Promise<LogToExport> => logToExport(me, await store.read.between());

  /** Gives false if the person backs out. */
  async function backup(): Promise<false | void> {
    const log = await wholeLog();
    const urls = photoUrlsOf(log);
    const { photos, offline } = await fetchPhotos(urls);
    const lacking = urls.length - photos.size;
    const question = {
      title: t(offline ? 'export.offlineTitle' : 'export.missingTitle'),
      message: t('export.withoutPhotos', { count: lacking }),
      confirmLabel: t('export.saveAnyway'),
    };
    if (lacking > 0 && !(await confirm(question))) return false;
    await saveBackup(log, photos, clock.now());
  }

  async function pdf(choice: ReportChoice): Promise<void> {
    const { range, withEntries } = choice;
    const now = clock.now();
    const page = await readReport(store.read, { ...choice, units, zone: deviceZone, now, authorOf, formatTime });
    await savePdf(`baby-log-${dayKey(range.first)}-to-${dayKey(range.last)}.pdf`, page);
    if (!withEntries) count('export.pdf_summary');
  }

  return useMutation({
    async mutationFn(wanted: Export) {
      await nextFrame();
      if (wanted.kind === 'pdf') await pdf(wanted.choice);
      else if (wanted.kind === 'csv') await saveCsv(await wholeLog(), clock.now());
      else if ((await backup()) === false) return;
      count(`export.${wanted.kind}`);
    },
  });
}
