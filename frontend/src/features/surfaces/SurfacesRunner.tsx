import { clearLastNotificationResponse, useLastNotificationResponse } from 'expo-notifications';
import { useEffect } from 'react';
import { navigationRef } from '../../ui/navigation/routes.ts';

/** Opens Purchase for a tap on the trial reminder. All else runs without React, from background.ts. */
export function SurfacesRunner(): null {
  const path = useLastNotificationResponse()?.notification.request.content.data?.path;

  useEffect(() => {
    if (path !== 'purchase') return;
    // The tap may have launched the app, so it is held until the screen exists.
    const open = (): void => {
      if (!navigationRef.isReady() || !navigationRef.getRootState()?.routeNames.includes('Purchase')) return;
      stopWaiting();
      clearLastNotificationResponse();
      navigationRef.navigate('Purchase');
    };
    const subscriptions = [navigationRef.addListener('ready', open), navigationRef.addListener('state', open)];
    const stopWaiting = (): void => subscriptions.forEach((unsubscribe) => unsubscribe());
    open();
    return stopWaiting;
  }, [path]);

  return null;
}
