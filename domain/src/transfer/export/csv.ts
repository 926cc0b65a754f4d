import Papa from 'papaparse';
import { namedZone, toWall, type Zone } from '../../days/index.ts';
import { DATA_FIELDS, isKnownType } from '../../entries/index.ts';
import { MINUTE, SECOND, toIso, toMs } from '../../time/index.ts';
import { elapsedMs, sideTotals, type LogEvent } from '../../timers/index.ts';
import { roundTo } from '../../units/index.ts';
import { plainField, unknownFields } from '../../unknown/index.ts';
import { guardText } from '../cells/words.ts';
import { MINUTE_DECIMALS, OWN_COLUMNS, type HandWritten } from '../formats/ownColumns.ts';
import { childNames, closedSegments, type LogToExport } from './log.ts';

type Cells = Record<string, string | number | null | undefined>;

/** Makes Excel read the file as UTF-8. */
const BYTE_ORDER_MARK = '\ufeff';

function minutes(ms: number): number {
  return roundTo(ms / MINUTE, MINUTE_DECIMALS);
}

function localTime(ms: number, zone: Zone): string {
  return toIso(toWall(ms, zone)).slice(0, 19).replace('T', ' ');
}

function feedCells(feed: LogEvent<'breastfeed'>): Cells {
  const { start, spans, lastSide } = feed;
  const { L, R } = sideTotals(spans, start);
  const seconds = (time: string): number => (toMs(time) - start) / SECOND;
  const turns = closedSegments(feed).map(({ side, startAt, endAt }) => `${side} ${seconds(startAt)}-${seconds(endAt)}`);
  return {
    'Left (min)': L ? minutes(L) : null,
    'Right (min)': R ? minutes(R) : null,
    'Last side': guardText(lastSide ?? ''),
    'Exact sides': guardText(turns.join(' ')),
  };
}

function diaperCells({ data: { wet, dirty } }: LogEvent<'diaper'>): Cells {
  return { Kind: wet && dirty ? 'wet and dirty' : wet ? 'wet' : dirty ? 'dirty' : 'dry' };
}

const WRITERS: { [T in HandWritten]: (event: LogEvent<T>) => Cells } = { breastfeed: feedCells, diaper: diaperCells };

function dataCells(event: LogEvent): Cells {
  if (!isKnownType(event.type)) return {};
  const write = WRITERS[event.type as HandWritten] as ((event: LogEvent) => Cells) | undefined;
  const cells = write?.(event) ?? {};
  for (const [key, field] of DATA_FIELDS[event.type]) {
    const value = (event.data as Cells)[key];
    if (field.holds === 'amount') cells[field.column] = typeof value === 'number' ? value : null;
    else if (field.holds !== 'other') cells[field.column] = guardText(`${value ?? ''}`);
  }
  return cells;
}

/** The whole log, one event a row, with local times in `timeZone`. */
export function writeCsv(log: LogToExport, timeZone: string): string {
  const zone = namedZone(timeZone);
  const names = childNames(log.children);
  const data = log.events.map((event) => {
    const { start, end } = event;
    const cells = dataCells(event);
    cells.Child = guardText(names.get(event.childId) ?? '');
    cells.Type = guardText(event.type);
    cells.Other = guardText(unknownFields(event).map(plainField).join('\n'));
    cells.Start = localTime(start, zone);
    cells['Exact start'] = toIso(start);
    if (end !== null && end > start) {
      cells.End = localTime(end, zone);
      cells['Exact end'] = toIso(end);
      cells['Duration (min)'] = minutes(elapsedMs(event, end));
    }
    cells.Note = guardText(event.note ?? '');
    cells['Logged by'] = guardText(log.authorOf(event) ?? '');
    cells['Time zone'] = timeZone;
    cells.Summary = guardText(log.summaryOf?.(event) ?? '');
    cells.Id = event.id;
    return OWN_COLUMNS.map((column) => cells[column]);
  });
  // A spreadsheet that splits at semicolons or tabs must not find a formula after one.
  const quotes = (value: unknown): boolean => typeof value === 'string' && /[;\t]/.test(value);
  return `${BYTE_ORDER_MARK}${Papa.unparse([OWN_COLUMNS, ...data], { quotes })}\r\n`;
}
