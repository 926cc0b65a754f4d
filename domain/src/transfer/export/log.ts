import type { Entry, Segment } from '../../entries/index.ts';
import type { IsoTime } from '../../time/index.ts';
import { eventToEntry, type LogEvent } from '../../timers/index.ts';
import type { Child } from '../../wire/index.ts';
import { nameKey } from '../cells/words.ts';

/** What every export is made from. */
export interface LogToExport {
  householdName: string;
  children: readonly Child[];
  /** Earliest first. */
  events: readonly LogEvent[];
  authorOf(event: LogEvent): string | undefined;
  /** The event in the reader's words and units, for the CSV. */
  summaryOf?(event: LogEvent): string;
}

/** A feed's sides in wire form. One that still runs has no length. */
export function closedSegments(feed: LogEvent<'breastfeed'>): (Segment & { endAt: IsoTime })[] {
  const { segments } = (eventToEntry(feed) as Entry<'breastfeed'>).data;
  return segments.map(({ side, startAt, endAt }) => ({ side, startAt, endAt: endAt ?? startAt }));
}

/** A name for each child's id, numbered where two children share one. */
export function childNames(children: readonly Child[]): Map<string, string> {
  const seen = new Map<string, number>();
  return new Map(
    children.map(({ id, name }) => {
      const place = (seen.get(nameKey(name)) ?? 0) + 1;
      seen.set(nameKey(name), place);
      return [id, place === 1 ? name : `${name} (${place})`];
    }),
  );
}
