import { FUTURE_TOLERANCE_MS, LONG_SLEEP_MS } from '../entries/index.ts';
import { DAY, HOUR, MINUTE } from '../time/index.ts';
import { dayOf, fromWall, minuteOfDay, momentsAt, toWall, type Day } from './calendar.ts';
import type { Zone } from './zone.ts';

/** A time this close to the one that it replaces is meant to be that close, even across midnight. */
const ACROSS_MIDNIGHT_MS = 8 * HOUR;
/** A time this little ahead is a slip, to be pointed out. One further ahead is yesterday's. */
const SLIP_AHEAD_MS = 2 * HOUR;

/**
 * What someone chose in a day picker and a time picker. The moment is worked out from these afresh, so
 * neither their order nor the values that a wheel passed through make a difference.
 */
export interface Picked {
  day?: Day;
  /** Minutes past midnight. */
  minute?: number;
  /** A moment set by a shortcut, which takes the place of the one that the field opened with. */
  from?: number;
}

export interface PickContext {
  /** What the field opened with. */
  from: number;
  /** For an end: the start that it follows. */
  after?: number;
  /** For a start: the end that it comes before. */
  before?: number;
  /** When the choice was made. */
  now: number;
  zone: Zone;
}

export function isPicked({ day, minute, from }: Picked): boolean {
  return (day ?? minute ?? from) !== undefined;
}

function momentsAround(ms: number, minute: number, zone: Zone): number[] {
  const day = dayOf(ms, zone);
  return [day - 1, day, day + 1].flatMap((each) => momentsAt(each * DAY + minute * MINUTE, zone));
}

/** The moment closest to the other end of the entry, on the right side of it and a likely length away. */
function besideOtherEnd(minute: number, { after, before, zone }: PickContext): number | undefined {
  if (after !== undefined)
    return momentsAround(after, minute, zone).find((ms) => ms > after - MINUTE && ms - after <= LONG_SLEEP_MS);
  if (before === undefined) return undefined;
  return momentsAround(before, minute, zone).findLast((ms) => ms <= before && before - ms <= LONG_SLEEP_MS);
}

/** Of a time that the clocks repeat, the one closer to `from`, unless that has yet to come. */
function onDay(day: Day, minute: number, { from, now, zone }: PickContext): number {
  const wall = day * DAY + minute * MINUTE;
  const closer = fromWall(wall, zone, from);
  return closer <= now + FUTURE_TOLERANCE_MS ? closer : fromWall(wall, zone);
}

function likelyMoment(minute: number, context: PickContext): number {
  const { from, now, zone } = context;
  const own = dayOf(from, zone);
  const day = [own - 1, own + 1].find((each) => Math.abs(onDay(each, minute, context) - from) <= ACROSS_MIDNIGHT_MS);
  const likely = onDay(day ?? own, minute, context);
  return likely <= now + SLIP_AHEAD_MS ? likely : onDay((day ?? own) - 1, minute, context);
}

/**
 * Pickers show no seconds. The time that a field opened with keeps its own, and another end takes those of its
 * start, so that the length is the one between the two times on screen.
 */
function secondsOf(moment: number, { from, after = 0, now, zone }: PickContext): number {
  const unchanged = minuteOfDay(moment, zone) === minuteOfDay(from, zone) && moment + (from % MINUTE) >= after;
  return unchanged ? from % MINUTE : Math.min(after % MINUTE, Math.max(0, now - moment));
}

/** The same time of day on another day. */
export function pickDay(day: Day, from: number, zone: Zone): number {
  return fromWall(toWall(from, zone) + (day - dayOf(from, zone)) * DAY, zone, from);
}

/**
 * The moment that someone means. They rarely think of the date: at 00:20, "23:50" is yesterday, and an
 * end of "00:10" then follows that start.
 */
export function pickedMoment({ day, minute, from: moved }: Picked, opened: PickContext): number {
  const context = { ...opened, from: moved ?? opened.from };
  const { from, now, zone } = context;
  if (minute === undefined) return day === undefined ? from : pickDay(day, from, zone);
  const beside = besideOtherEnd(minute, context);
  const fits =
    beside !== undefined && (day === undefined ? beside <= now + SLIP_AHEAD_MS : day === dayOf(beside, zone));
  const moment = fits ? beside : day === undefined ? likelyMoment(minute, context) : onDay(day, minute, context);
  return moment + secondsOf(moment, context);
}

export interface Span {
  start: number;
  end: number;
}

/** An end that nobody touched follows its start to another day, unless it still fits where it is. */
function carriedEnd(opened: Span, start: number, zone: Zone): number {
  const longest = Math.max(LONG_SLEEP_MS, opened.end - opened.start);
  const day = dayOf(start, zone);
  const ends = [opened.end, pickDay(day, opened.end, zone), pickDay(day + 1, opened.end, zone)];
  const alike = pickDay(dayOf(opened.end, zone) + day - dayOf(opened.start, zone), opened.end, zone);
  return ends.find((end) => end >= start && end - start <= longest) ?? alike;
}

/** The start and end that someone means. With `carry`, choosing the start's day moves the whole entry there. */
export function pickedSpan(
  picked: { start: Picked; end: Picked },
  { opened, carry, ...clock }: { opened: Span; carry: boolean; now: number; zone: Zone },
): Span {
  const startBefore = (before?: number): number => pickedMoment(picked.start, { ...clock, from: opened.start, before });
  const endAfter = (after?: number): number => pickedMoment(picked.end, { ...clock, from: opened.end, after });
  const [start, end] = [startBefore(), endAfter()];
  const fromStart = {
    start,
    end: carry && !isPicked(picked.end) ? carriedEnd(opened, start, clock.zone) : endAfter(start),
  };
  const fromEnd = { start: startBefore(end), end: endAfter(startBefore(end)) };
  if (picked.start.day !== undefined) return fromStart;
  if (picked.end.day !== undefined || picked.end.minute === undefined) return fromEnd;
  const moved = (span: Span): number => Math.abs(span.start - opened.start) + Math.abs(span.end - opened.end);
  const possible = [fromStart, fromEnd].filter(
    (span) => span.start <= span.end && span.end <= clock.now + FUTURE_TOLERANCE_MS,
  );
  return possible.sort((a, b) => moved(a) - moved(b))[0] ?? fromEnd;
}
