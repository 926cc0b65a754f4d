import { isHouseholdType, isTimerType } from '../../entries/index.ts';
import { nameSchema } from '../../wire/index.ts';
import { Row } from '../cells/row.ts';
import { Sheet, type Assumptions } from '../cells/sheet.ts';
import type { Table } from '../cells/table.ts';
import { excerpt, nameKey } from '../cells/words.ts';
import { readBackup } from '../formats/backup.ts';
import { MAX_CELL_LENGTH, MAX_CHILDREN_IN_A_FILE } from '../limits.ts';
import { Unreadable, type Failure, type FileReading, type SourceChild, type SourceRow } from '../types.ts';
import { checkActivity } from './check.ts';
import type { Source } from './open.ts';

const isFilled = (cell: string): boolean => cell.trim() !== '';

/** Refuses a row whose cells may have slipped into the wrong columns. */
function checkShape(cells: string[], row: number, { brokenRows, columns, delimiter }: Table): void {
  if (brokenRows.has(row)) {
    const swallowed = cells.join('').trimEnd().split('\n').length - 1;
    throw new Unreadable(swallowed > 0 ? 'row.swallowedLines' : 'row.strayQuote', { count: swallowed });
  }
  if (cells.some((cell) => cell.length > MAX_CELL_LENGTH))
    throw new Unreadable('row.longCell', { max: MAX_CELL_LENGTH });
  if (cells.slice(columns.names.length).some(isFilled)) throw new Unreadable('row.extraCells', { delimiter });
}

function newChild(key: string, written: string, file: string, soFar: number): SourceChild {
  if (soFar >= MAX_CHILDREN_IN_A_FILE) throw new Unreadable('file.tooManyChildren', { max: MAX_CHILDREN_IN_A_FILE });
  const { data: name = null, error } = nameSchema.optional().safeParse(written.replace(/\s+/g, ' ') || undefined);
  if (error) throw new Unreadable('row.childName', { cell: excerpt(written), detail: error.issues[0]!.message });
  return { key, name, file, birthDate: null };
}

/** Reads every row of a file. One that cannot be read is listed, and the rest go on. */
export function readSource(source: Source, assumptions: Assumptions, now: number): FileReading {
  if ('backup' in source) return readBackup(source.name, source.backup, now);
  const { name: file, table, format } = source;
  const sheet = new Sheet(table, format.timeColumns, assumptions);
  const children = new Map<string, SourceChild>();
  const rows: SourceRow[] = [];
  const failures: Failure[] = [];
  let rowCount = 0;

  table.rows.forEach((cells, index) => {
    if (!cells.some(isFilled)) return;
    rowCount++;
    const row = table.firstRow + index;
    try {
      checkShape(cells, row, table);
      const reading = format.read(new Row(sheet, cells));
      const { activities, childName, birthDate, precision, originalId } = reading;
      const authorName = reading.authorName || format.author;
      const checked = activities.map((activity) => checkActivity(activity, authorName, now));
      const childKey = childName ? `name:${nameKey(childName)}` : `file:${file}`;
      // Pumping needs no child of its own, so there is none to ask about.
      if (childName || checked.some(({ type }) => !isHouseholdType(type))) {
        const child = children.get(childKey) ?? newChild(childKey, childName, file, children.size);
        children.set(childKey, child);
        child.birthDate ??= birthDate ?? null;
      }
      for (const activity of checked) {
        const unfinished = isTimerType(activity.type) && (reading.unfinished ?? activity.end === activity.start);
        rows.push({ activity, file, row, childKey, authorName, precision, unfinished, originalId });
      }
    } catch (error) {
      if (!(error instanceof Unreadable)) throw error;
      failures.push({ file, row, reason: error.reason });
    }
  });
  const { assumesZone, dateOrderOpen } = sheet;
  return { rowCount, rows, children: [...children.values()], failures, assumesZone, dateOrderOpen };
}
