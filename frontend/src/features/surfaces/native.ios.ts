import { activitySchema, TIMER_ACTIVITY, type TimerCard } from '@baby-log/domain/surfaces';
import * as Notifications from 'expo-notifications';
import * as TaskManager from 'expo-task-manager';
import { addPushToStartTokenListener, addUserInteractionListener, createLiveActivity } from 'expo-widgets';
import { AppState, Platform } from 'react-native';
import { z } from 'zod';
import { removing, undoAll } from '../../lib/lifetime.ts';
import { nativeSurfaces } from '../../../modules/surfaces/index.ts';
import { count, countFailure } from '../../account/usage/count.ts';
import { warnUnlessOffline } from '../../api/errors.ts';
import { storedSignal } from '../../lib/storedSignal.ts';
import { Activities } from './ios/activities.ts';
import { drawPlainNotifications } from './ios/plainNotifications.ts';
import { TimerActivity } from './ios/TimerActivity.tsx';
import { openWidgets } from './ios/widgets.ts';
import type { NativeScreen, Triggers } from './nativeTypes.ts';

const PUSH_TASK = 'surfaces-push';
/** The server starts activities on broadcast channels, which came with iOS 18. */
const HAS_CHANNELS = parseInt(String(Platform.Version), 10) >= 18;

export function openNativeScreen({ reconcile, wake }: Triggers): NativeScreen {
  const factory = createLiveActivity<TimerCard>(TIMER_ACTIVITY, TimerActivity);
  const startToken = storedSignal('activity-start-token', z.string());
  const ownActivities = storedSignal('own-activities', z.array(activitySchema));
  const activities = new Activities({
    instances: () => factory.getInstances(),
    start(card) {
      const activity = factory.start(card);
      activity.addPushTokenListener(reconcile);
      return activity;
    },
    own: ownActivities,
    refused: () => count('native_failed.activity'),
  });

  const drawWidgets = openWidgets();

  TaskManager.defineTask<Notifications.NotificationTaskPayload>(PUSH_TASK, async ({ data: push }) => {
    if ('data' in push) await wake(push.data);
    return Notifications.BackgroundNotificationTaskResult.NewData;
  });
  Notifications.registerTaskAsync(PUSH_TASK).catch(countFailure('native_failed.background')).catch(warnUnlessOffline);
  // A tap that launched the app came before there was a listener.
  if (nativeSurfaces.taps().length > 0) setTimeout(() => void wake());

  return {
    close: undoAll([
      startToken.subscribe(reconcile),
      removing(
        addPushToStartTokenListener(({ activityPushToStartToken }) => void startToken.save(activityPushToStartToken)),
      ),
      removing(addUserInteractionListener(() => void wake())),
    ]),
    async showsPushed() {
      if (!HAS_CHANNELS || !nativeSurfaces.activitiesEnabled()) return undefined;
      const own = await ownActivities.load();
      return factory.getInstances().some((activity) => !own?.some(({ id }) => id === activity.getId()));
    },
    async draw({ view, account, taps }, notifications) {
      const now = Date.now();
      const enabled = nativeSurfaces.activitiesEnabled();
      const own = await activities.draw(view.timers, {
        signedIn: account !== undefined,
        canStart: enabled && ['active', 'inactive'].includes(AppState.currentState ?? ''),
        live: account?.sync.status.live ?? false,
        taps,
        now,
      });
      const plain = view.timers.filter(({ id }) => !own.some(({ timerId }) => timerId === id));
      await drawPlainNotifications(plain, notifications && !enabled);
      drawWidgets(view, now);
      const token = enabled && HAS_CHANNELS ? await startToken.load() : null;
      return { platform: 'ios', startToken: token ?? undefined, activities: own };
    },
  };
}
