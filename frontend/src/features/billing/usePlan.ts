import { MINUTE } from '@baby-log/domain/time';
import { locksAt, planOf, type Plan } from '@baby-log/domain/trial';
import { useNow } from '../../log/index.ts';
import { useHousehold, useMe } from '../../account/index.ts';

/** Where the household stands now. It turns to `ended` on time, with or without a connection. */
export function usePlan(): Plan {
  const household = useHousehold();
  const plan = planOf(household, useNow(MINUTE, locksAt(household) ?? 0));
  return useMe().canSell ? plan : { state: 'free' };
}
