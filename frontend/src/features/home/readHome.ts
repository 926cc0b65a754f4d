import type { Breastfeed } from '@baby-log/domain/breastfeeding';
import { concernsChild } from '@baby-log/domain/days';
import type { EntryType } from '@baby-log/domain/entries';
import { glanceOf, type Glance } from '@baby-log/domain/glance';
import type { LogEvent } from '@baby-log/domain/timers';
import type { LogReader } from '../../log/store/reader.ts';
import { feedsBefore } from './feedsBefore.ts';

export interface ChildState {
  glance: Glance;
  latest: { [T in EntryType]?: LogEvent<T> };
  /** The latest breastfeed that is over. */
  finishedFeed: Breastfeed | undefined;
}

export interface HomeState {
  empty: boolean;
  children: Record<string, ChildState>;
}

/** What Home's card and tiles show, from the latest event of each child and type. */
export async function readHome(read: LogReader, childIds: string[]): Promise<HomeState> {
  const [events, before] = await Promise.all([read.recent(), feedsBefore(read)]);
  const children: HomeState['children'] = {};
  for (const childId of childIds) {
    const own = events.filter((event) => concernsChild(event, childId));
    const latest: ChildState['latest'] = {};
    // A running timer is never passed over, which for pumping a later session under another child could do.
    for (const event of own) if (latest[event.type]?.end !== null) Object.assign(latest, { [event.type]: event });
    const finishedFeed = latest.breastfeed?.end === null ? before[childId] : latest.breastfeed;
    children[childId] = { glance: glanceOf(own), latest, finishedFeed };
  }
  return { empty: events.length === 0, children };
}
