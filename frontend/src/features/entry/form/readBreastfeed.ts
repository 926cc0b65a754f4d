import {
  fitParts,
  layOut,
  lengthOf,
  nextSide,
  otherSide,
  SIDES,
  type Breastfeed,
  type BreastfeedData,
  type Part,
} from '@baby-log/domain/breastfeeding';
import { isPicked, pickedMoment, type Span } from '@baby-log/domain/days';
import type { Side } from '@baby-log/domain/entries';
import { isByTotals, typedLength } from './typedParts.ts';
import { lastEvent, type EntryValues, type FormSubject } from './values.ts';

/** A finished feed as its form has it. */
export interface BreastfeedReading extends Span {
  data: BreastfeedData;
  /** In the order in which they were fed. */
  parts: Part[];
  /** The length to show in each of the form's rows. */
  lengths: number[];
  /** Null while it is unknown. */
  endedOn: Side | null;
  problem?: 'minutes' | 'noSide' | 'sideWithoutMinutes' | 'endDiffers';
}

/** The start as it was picked or stored. Until a new feed is given one, it is counted back from its end. */
function startOf({ start, end, pickedAt: now }: EntryValues, subject: FormSubject, length: number): number {
  const { event, openedAt, zone } = subject;
  if (event || start.minute !== undefined) return pickedMoment(start, { from: event?.start ?? openedAt, now, zone });
  if (!end || !isPicked(end)) return pickedMoment(start, { from: openedAt - length, now, zone });
  return pickedMoment({ day: start.day, ...end }, { from: openedAt, now, zone }) - length;
}

/** The side that a feed of these totals ends on, as far as anyone has said or it can be guessed. */
function lastSideOf(values: EntryValues, subject: FormSubject, fed: Side[]): Side | null {
  if (fed.length === 1) return fed[0]!;
  if (values.endedOn) return values.endedOn;
  const stored = subject.event as Breastfeed | undefined;
  if (stored) return stored.spans.length > 0 ? stored.lastSide : null;
  return fed.length === 0
    ? null
    : otherSide(nextSide(lastEvent(subject, values.childIds[0]) as Breastfeed | undefined));
}

/**
 * Minutes are lengths and the start is a place, so the end follows from them. An end that was picked
 * stretches or cuts the last side, but never one whose minutes were typed: then the two must agree.
 */
export function readBreastfeed(values: EntryValues, subject: FormSubject): BreastfeedReading {
  const stored = subject.event as Breastfeed | undefined;
  const rows = values.feed.map((row, index) => ({ ...row, index, ms: typedLength(row) ?? 0 }));
  const byTotals = isByTotals(stored);
  const fed = SIDES.filter((side) => rows.some(({ kind, ms }) => kind === side && ms > 0));
  const side = lastSideOf(values, subject, fed);
  const ordered = byTotals && side === 'L' ? [...rows].reverse() : rows;
  // An imported feed may have a length and no sides.
  const sideless = fed.length === 0 && stored?.spans.length === 0;
  const entered = sideless ? stored.end! - stored.start : layOut(ordered, { start: 0 }).end;

  const start = startOf(values, subject, entered);
  const context = { from: start + entered, after: start, now: values.pickedAt, zone: subject.zone };
  const placesFeed = !stored && values.start.minute === undefined;
  const end = placesFeed ? context.from : pickedMoment(values.end ?? {}, context);
  const refit = (side !== null || fed.length > 0) && (sideless || end !== context.from);
  const fitted = refit && end >= start ? fitParts(ordered, end - start) : ordered;
  const overrides = ordered.some(({ typed, ms }, at) => typed?.trim() && ms !== fitted[at]!.ms);
  const parts = overrides ? ordered : fitted;

  const laid = layOut(parts, { start });
  const unknownOrder = byTotals && side === null;
  const unsided = unknownOrder && lengthOf(parts) === 0;
  const problems = {
    minutes: values.feed.some((row) => typedLength(row) === null),
    noSide: unsided && !sideless,
    sideWithoutMinutes: byTotals && values.endedOn !== null && values.endedOn !== side,
    endDiffers: overrides,
  };
  return {
    start,
    end: unsided || overrides || end < start ? end : laid.end,
    data: unsided && stored ? stored.data : { ...laid.data, ...(unknownOrder && { lastSide: null }) },
    parts,
    lengths: rows.map((row) => parts[ordered.indexOf(row)]!.ms),
    endedOn: values.endedOn ?? side,
    problem: (Object.keys(problems) as (keyof typeof problems)[]).find((problem) => problems[problem]),
  };
}
