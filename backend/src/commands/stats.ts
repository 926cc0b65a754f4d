import { writeFile } from 'node:fs/promises';
import { parseArgs } from 'node:util';
import { utcDay } from '@baby-log/domain/stats';
import { MIN_PHONES, summarise } from '@baby-log/domain/statsSummary';
import { systemClock } from '../clock.ts';
import { readConfig } from '../config.ts';
import { openExistingDatabase } from '../db/open.ts';
import { UsageError } from '../errors.ts';
import { renderHtml } from '../stats/report/html.ts';
import { renderText } from '../stats/report/text.ts';
import { readTotals } from '../stats/totals.ts';

export async function run(args: string[]): Promise<void> {
  const { json, html } = parseArgs({ args, options: { json: { type: 'boolean' }, html: { type: 'string' } } }).values;
  if (json && html !== undefined) throw new UsageError('Give either --json or --html FILE, not both.');

  const { db, mode } = await openExistingDatabase(readConfig(process.env));
  const today = utcDay(systemClock.now());
  const stored = await readTotals(db, today).finally(() => db.destroy());
  const summary = summarise(stored, today, mode === 'demo' ? 1 : MIN_PHONES);

  if (html !== undefined) await writeFile(html, renderHtml(summary));
  else console.log(json ? JSON.stringify(summary, null, 2) : renderText(summary));
}
