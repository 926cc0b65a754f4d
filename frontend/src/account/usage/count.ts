import { dayOf, deviceZone, type Day } from '@baby-log/domain/days';
import { majorMinor, type Countable } from '@baby-log/domain/stats';
import AsyncStorage from '@react-native-async-storage/async-storage';
import Constants from 'expo-constants';
import { createCounting } from './counting.ts';
import { createStatsStore } from './statsStore.ts';

export const statsStore = createStatsStore(AsyncStorage);

export const appVersion = majorMinor(Constants.expoConfig?.version ?? '');

export function today(): Day {
  return dayOf(Date.now(), deviceZone);
}

/** `count` adds one to today's total. It returns at once, never throws, and does nothing while statistics are off. */
export const { count, countUse, countSignIn } = createCounting(statsStore, today, appVersion);

/** For the `catch` of a native call: counts the failure, and passes it on. */
export function countFailure(counter: Extract<Countable, `native_failed.${string}`>): (error: unknown) => never {
  return (error) => {
    count(counter);
    throw error;
  };
}
