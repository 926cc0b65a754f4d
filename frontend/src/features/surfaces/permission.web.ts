import { createSignal } from '../../lib/signal.ts';
import type { Permission } from './permission.ts';

/** A browser shows a timer in its tab's title, which needs no permission. */
export const permission = createSignal<Permission | undefined>('unavailable');

export async function readPermission(): Promise<Permission> {
  return 'unavailable';
}

export async function isRestricted(): Promise<boolean> {
  return false;
}

export async function changePermission(): Promise<void> {}
