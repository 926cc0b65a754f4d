import { ANDROID_SIGN_IN } from '@baby-log/domain/surfaces';
import { maybeCompleteAuthSession } from 'expo-web-browser';
import { undoAll, type Undo } from './lifetime.ts';

/** A browser runs no jobs with the page closed. */
export function attachSystem(): Undo {
  // Google's answer goes back to the Android app that asked, or from the sign-in pop-up to the page that opened it.
  const { hash, pathname } = window.location;
  if (pathname === '/oauth' && new URLSearchParams(hash.slice(1)).get('state')?.startsWith(ANDROID_SIGN_IN.statePrefix))
    window.location.replace(ANDROID_SIGN_IN.returnPage + hash);
  else maybeCompleteAuthSession();

  // Browsers offer service workers only over HTTPS and on localhost.
  if (window.isSecureContext && !__DEV__) navigator.serviceWorker.register('/sw.js').catch(console.warn);
  return undoAll([]);
}
