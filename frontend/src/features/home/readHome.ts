import { concernsChild } from '@baby-log/domain/days';
import type { EntryType, TimerType } from '@baby-log/domain/entries';
import { glanceOf, type Glance } from '@baby-log/domain/glance';
import type { LogEvent } from '@baby-log/domain/timers';
import { MEDICINE_WINDOW_MS } from '../../log/store/events.ts';
import type { LogReader } from '../../log/store/reader.ts';

export interface ChildState {
  glance: Glance;
  latest: { [T in EntryType]?: LogEvent<T> };
  /** The latest medicine, where a temperature or symptom logged since would otherwise hide it. */
  medicine: LogEvent<'health'> | undefined;
}

export interface HomeState {
  empty: boolean;
  /** In the order of the children, so that twins' cards keep their places. */
  timers: LogEvent<TimerType>[];
  children: Record<string, ChildState>;
}

function hiddenMedicine(events: LogEvent[], latest?: LogEvent<'health'>): LogEvent<'health'> | undefined {
  if (!latest || latest.data.kind === 'medicine') return undefined;
  return events
    .filter((event) => event.type === 'health')
    .findLast(({ data, start }) => data.kind === 'medicine' && start >= latest.start - MEDICINE_WINDOW_MS);
}

/** All that Home shows, from the latest event of each child and type. */
export async function readHome(read: LogReader, childIds: string[]): Promise<HomeState> {
  const events = await read.recent();
  const children: HomeState['children'] = {};
  for (const childId of childIds) {
    const own = events.filter((event) => concernsChild(event, childId));
    const latest: ChildState['latest'] = {};
    // A running timer is never passed over, which for pumping a later session under another child could do.
    for (const event of own) if (latest[event.type]?.end !== null) Object.assign(latest, { [event.type]: event });
    children[childId] = { glance: glanceOf(own), latest, medicine: hiddenMedicine(own, latest.health) };
  }
  const timers = events.filter((event): event is LogEvent<TimerType> => event.end === null);
  timers.sort((a, b) => childIds.indexOf(a.childId) - childIds.indexOf(b.childId));
  return { empty: events.length === 0, timers, children };
}
