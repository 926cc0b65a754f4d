import { dayOf, deviceZone, type Day } from '@baby-log/domain/days';
import type { Countable } from '@baby-log/domain/stats';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { createCounting } from './counting.ts';
import { createStatsStore } from './statsStore.ts';

export const statsStore = createStatsStore(AsyncStorage);

export function today(): Day {
  return dayOf(Date.now(), deviceZone);
}

/** Counts are stored once the tap that they count has been answered. */
const COUNT_DELAY_MS = 200;
const counting = createCounting(statsStore, today);
const waiting: Countable[] = [];

/** Adds one to today's total. It returns at once, never throws, and does nothing while statistics are off. */
export function count(counter: Countable): void {
  if (waiting.push(counter) === 1) setTimeout(() => waiting.splice(0).forEach(counting.count), COUNT_DELAY_MS);
}

export const { countUse } = counting;
