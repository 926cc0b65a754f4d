import { NOTICE_CHANNEL } from '@baby-log/domain/surfaces';
import { locksAt, TRIAL_REMINDER, trialReminderAt, type TrialFacts } from '@baby-log/domain/trial';
import * as Notifications from 'expo-notifications';
import { removing, undoAll, type Undo } from '../../lib/lifetime.ts';
import { i18n } from '../../locale/index.ts';
import { navigationRef } from '../../ui/navigation/routes.ts';
import { t } from './wording.ts';

/** Android asks for the permission only once there is a channel, so this runs before sign-in. */
export async function setUpNotices(): Promise<void> {
  Notifications.setNotificationHandler({
    // With the app open, a state push has nothing to show, and the phone draws its timers itself.
    async handleNotification({ request: { content, trigger } }) {
      const notice = content.data?.path !== undefined;
      const pushed = trigger !== null && 'type' in trigger && trigger.type === 'push';
      return {
        shouldShowBanner: notice,
        shouldShowList: notice || !pushed,
        shouldPlaySound: false,
        shouldSetBadge: false,
      };
    },
  });
  await Notifications.setNotificationChannelAsync(NOTICE_CHANNEL, {
    name: t('noticeChannel'),
    importance: Notifications.AndroidImportance.DEFAULT,
    sound: null,
    enableVibrate: false,
  });
}

let scheduledAt: number | null | undefined;

/** Schedules the trial reminder on the phone, for a household that the server cannot send it to. */
export async function scheduleReminder(household: TrialFacts | null): Promise<void> {
  const at = household?.trialStartAt && locksAt(household) !== null ? trialReminderAt(household.trialStartAt) : null;
  if (at === scheduledAt) return;
  const { id: identifier, path } = TRIAL_REMINDER;
  if (at === null) await Notifications.cancelScheduledNotificationAsync(identifier);
  else if (at > Date.now()) {
    const trigger = {
      type: Notifications.SchedulableTriggerInputTypes.DATE,
      date: at,
      channelId: NOTICE_CHANNEL,
    } as const;
    const content = { title: i18n.t('trialReminder:title'), body: i18n.t('trialReminder:body'), data: { path } };
    await Notifications.scheduleNotificationAsync({ identifier, content, trigger });
  }
  scheduledAt = at;
}

/** Opens Purchase for a tap on the trial reminder. The tap may have launched the app, so it waits for that screen. */
export function followReminderTaps(): Undo {
  function open(): void {
    if (!navigationRef.isReady() || !navigationRef.getRootState()?.routeNames.includes('Purchase')) return;
    if (Notifications.getLastNotificationResponse()?.notification.request.content.data?.path !== 'purchase') return;
    Notifications.clearLastNotificationResponse();
    navigationRef.navigate('Purchase');
  }
  open();
  return undoAll([
    navigationRef.addListener('ready', open),
    navigationRef.addListener('state', open),
    removing(Notifications.addNotificationResponseReceivedListener(open)),
  ]);
}
