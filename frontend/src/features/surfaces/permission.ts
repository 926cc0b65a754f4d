import * as Notifications from 'expo-notifications';
import { Linking } from 'react-native';
import { nativeSurfaces } from '../../../modules/surfaces/index.ts';
import { createSignal } from '../../lib/signal.ts';
import { count } from '../../account/usage/count.ts';

/** `blocked`: the system will not ask again. `unavailable`: a browser. */
export type Permission = 'granted' | 'askable' | 'blocked' | 'unavailable';

/** Undefined until it has been read. */
export const permission = createSignal<Permission | undefined>(undefined);

function remember({ granted, canAskAgain }: Notifications.NotificationPermissionsStatus): Permission {
  const state = granted ? 'granted' : canAskAgain ? 'askable' : 'blocked';
  permission.set(state);
  return state;
}

export async function readPermission(): Promise<Permission> {
  return remember(await Notifications.getPermissionsAsync());
}

export function isRestricted(): Promise<boolean> {
  return nativeSurfaces.isRestricted();
}

/** Asks, if the system still would. Otherwise it opens the app's page in the phone's settings. */
export async function changePermission(): Promise<void> {
  if (permission.get() !== 'askable') return Linking.openSettings();
  const state = remember(await Notifications.requestPermissionsAsync());
  count(state === 'granted' ? 'setup.notifications_allowed' : 'setup.notifications_refused');
}
