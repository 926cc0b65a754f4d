import { readFile, stat } from 'node:fs/promises';
import { basename } from 'node:path';
import { parseArgs } from 'node:util';
import { isTimeZone } from '@baby-log/domain/days';
import { createEntry } from '@baby-log/domain/entries';
import { buildPreview, loadFiles, type DateOrder } from '@baby-log/domain/transfer';
import { englishReason } from '@baby-log/domain/words';
import { systemClock } from '../clock.ts';
import { UsageError } from '../errors.ts';

const USAGE = 'Usage: shared-baby-log import-preview FILE... [--time-zone ZONE] [--date-order dmy|mdy]';

function readTimeZone(name = new Intl.DateTimeFormat().resolvedOptions().timeZone): string {
  if (isTimeZone(name)) return name;
  throw new UsageError(`"${name}" is not a time zone. Give --time-zone a name such as America/Chicago.`);
}

function readDateOrder(order: string | undefined): DateOrder | undefined {
  if (order === undefined || order === 'dmy' || order === 'mdy') return order;
  throw new UsageError('--date-order is dmy (day first) or mdy (month first).');
}

/** Prints the app's preview for a household that has no children and no entries yet. */
export async function run(args: string[]): Promise<void> {
  const options = { 'time-zone': { type: 'string' }, 'date-order': { type: 'string' } } as const;
  const { values, positionals: paths } = parseArgs({ args, options, allowPositionals: true });
  if (paths.length === 0) throw new UsageError(USAGE);
  const [timeZone, dateOrder] = [readTimeZone(values['time-zone']), readDateOrder(values['date-order'])];

  const files = await loadFiles(
    paths.map((path) => ({
      name: basename(path),
      size: async () => (await stat(path)).size,
      read: () => readFile(path),
    })),
  );
  const now = systemClock.now();
  const household = { householdId: 'preview', children: [], selectedChildId: null, choices: {}, log: [] };
  const preview = buildPreview(files, { ...household, timeZone, dateOrder, now });
  const { format, counts, duplicates, drafts, dateOrderOpenIn } = preview;
  const failures = preview.failures.map((failure) => ({ ...failure, reason: englishReason(failure.reason) }));
  const children = preview.children.map(({ childId, source }) => ({ id: childId, name: source.name }));
  const entries = drafts.map(({ imported: _mark, ...draft }) => createEntry(draft, now));
  console.log(JSON.stringify({ format, counts, duplicates, failures, timeZone, children, entries }, null, 2));

  if (!dateOrder && dateOrderOpenIn.length > 0)
    console.error(`${dateOrderOpenIn.join(', ')}: add --date-order dmy (day first) or --date-order mdy (month first).`);
  if (format === null) {
    for (const { file, reason } of failures) console.error(`${file}: ${reason}`);
    process.exitCode = 1;
  }
}
