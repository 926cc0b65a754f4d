import { deviceZone, type Day, type DayRange } from '@baby-log/domain/days';
import { MINUTE } from '@baby-log/domain/time';
import { useState } from 'react';
import { toastError } from '../../../ui/index.ts';
import { useLog, useLogQuery, useNow } from '../../../log/index.ts';
import type { AuthorFilter } from '../../../log/store/authors.ts';
import { readDays, type DaysQuery, type LoadedDays } from './readDays.ts';
import { newerRange, olderRange, openingRange, rangeAround, withLoaded, type ListItem } from './window.ts';

export interface DayWindow {
  items: ListItem[];
  /** Call with the index of the row at the top of the screen. */
  follow: (index: number) => void;
  /** Each lengthens the list, and is missing once the list has reached that end of the log. */
  showOlder?: () => void;
  showNewer?: () => void;
}

/**
 * The log from `startDay` back. Only the days around the reader are in memory and read again on a change.
 * Another filter takes a new list.
 */
export function useDayWindow(filter: AuthorFilter, startDay: Day, today: Day): DayWindow | undefined {
  const { store, clock } = useLog();
  const [opening] = useState(() => openingRange(store.read, filter, startDay, deviceZone));
  const [range, setRange] = useState<DayRange>();
  // Running timers add to the totals as the minutes pass.
  const minute = Math.floor(useNow(MINUTE) / MINUTE);
  const query = (days: DayRange): DaysQuery => ({
    filter,
    range: days,
    opened: startDay,
    zone: deviceZone,
    now: clock.now(),
  });
  const latest = useLogQuery(async (read) => readDays(read, query(range ?? (await opening))), [range, minute]);
  const [{ loaded, items }, setList] = useState<{ loaded?: LoadedDays; items: ListItem[] }>({ items: [] });
  if (latest && latest !== loaded) setList({ loaded: latest, items: withLoaded(items, latest) });
  if (!loaded) return undefined;

  const extend = (step: typeof olderRange) => () =>
    void step(store.read, query(range ?? loaded.range), items).then(setRange, toastError);
  return {
    items,
    follow: (index) =>
      setRange((current) => {
        const next = rangeAround(items, index, current ?? loaded.range);
        return next === loaded.range ? current : next;
      }),
    showOlder: loaded.hasOlder ? extend(olderRange) : undefined,
    showNewer: (items[0]?.day ?? startDay) < today ? extend(newerRange) : undefined,
  };
}
