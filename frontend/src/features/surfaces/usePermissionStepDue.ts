import { useEffect } from 'react';
import { z } from 'zod';
import { storedSignal } from '../../lib/storedSignal.ts';
import { useSignal } from '../../lib/signal.ts';
import { permission, readPermission } from './permission';
import { useStored } from '../../lib/useStored.ts';

export const permissionStepSeen = storedSignal('permission-step-seen', z.boolean());

/** The reason is given once on each phone, before the system asks. Undefined while that is being read. */
export function usePermissionStepDue(): boolean | undefined {
  const state = useSignal(permission);
  const seen = useStored(permissionStepSeen);
  // The app must open even if the system gives no answer.
  useEffect(() => void readPermission().catch(() => permission.set('blocked')), []);
  if (seen || (state !== undefined && state !== 'askable')) return false;
  return state === undefined || seen === undefined ? undefined : true;
}
