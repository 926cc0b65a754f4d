import { STATE_KEY } from '@baby-log/domain/surfaces';
import { AppRegistry } from 'react-native';
import { nativeSurfaces } from '../../../modules/surfaces/index.ts';
import { WAKE_TASK } from '../../../modules/surfaces/types.ts';
import { androidState } from './android/state.ts';
import type { NativeScreen, Triggers } from './nativeTypes.ts';

/** Android. An iPhone has native.ios.ts. */
export function openNativeScreen({ wake }: Triggers): NativeScreen {
  AppRegistry.registerHeadlessTask(
    WAKE_TASK,
    () => (data: Record<string, unknown>) => wake(STATE_KEY in data ? data : undefined),
  );
  let drawn = '';
  return {
    async draw({ view, taps }, notifications) {
      const state = JSON.stringify(androidState(notifications ? view : { ...view, timers: [] }, Date.now()));
      // Drawing the same again would bring back a notification that the user has swiped away.
      if (state !== drawn || taps.length > 0) await nativeSurfaces.draw(state);
      drawn = state;
      return { platform: 'android' };
    },
  };
}
