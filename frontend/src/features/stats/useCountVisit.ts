import type { Countable } from '@baby-log/domain/stats';
import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { count } from '../../account/usage/count.ts';

/** Counts each time that the screen comes to the front. */
export function useCountVisit(counter: Countable): void {
  useFocusEffect(useCallback(() => count(counter), [counter]));
}
