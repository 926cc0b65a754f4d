import AsyncStorage from '@react-native-async-storage/async-storage';
import type { z } from 'zod';
import { signalIn, type StoredSignal } from './signal.ts';

/** A signal that is kept in the phone's plain storage. */
export function storedSignal<T>(key: string, schema: z.ZodType<T>): StoredSignal<T> {
  return signalIn(AsyncStorage, key, schema);
}
