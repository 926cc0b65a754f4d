import { DAY } from '@baby-log/domain/time';
import * as SplashScreen from 'expo-splash-screen';
import { AppState } from 'react-native';
import './account/cachedFiles.ts';

// The first screen hides it, so that the app never opens on a blank page.
void SplashScreen.preventAutoHideAsync();

// Hermes notices that the phone has changed time zone only when asked about a time that it has not cached.
AppState.addEventListener('change', () =>
  new Date(Date.now() + (1 + Math.random() * 5) * 365 * DAY).getTimezoneOffset(),
);
