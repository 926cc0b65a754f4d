import { z } from 'zod';
import { storedSignal } from '../../lib/storedSignal.ts';
import { useSignal } from '../../lib/signal.ts';
import { permission } from './permission';

export const permissionStepSeen = storedSignal('permission-step-seen', z.boolean());

/** The reason is given once on each phone, before the system asks. Undefined while that is being read. */
export function usePermissionStepDue(): boolean | undefined {
  const state = useSignal(permission);
  const seen = useSignal(permissionStepSeen);
  if (seen || (state !== undefined && state !== 'askable')) return false;
  return state === undefined || seen === undefined ? undefined : true;
}
