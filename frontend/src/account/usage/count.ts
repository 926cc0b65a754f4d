import { dayOf, deviceZone, type Day } from '@baby-log/domain/days';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { createCounting } from './counting.ts';
import { createStatsStore } from './statsStore.ts';

export const statsStore = createStatsStore(AsyncStorage);

export function today(): Day {
  return dayOf(Date.now(), deviceZone);
}

/** `count` adds one to today's total. It returns at once, never throws, and does nothing while statistics are off. */
export const { count, countUse } = createCounting(statsStore, today);
