import type { TimerCard } from '@baby-log/domain/surfaces';
import * as Notifications from 'expo-notifications';

/**
 * Keeps the plain notifications of `cards`, posting them if `post` is set, and takes down those of other
 * timers. Each has its timer's id, as the server's have, so that one replaces the other.
 */
export async function drawPlainNotifications(cards: TimerCard[], post: boolean): Promise<void> {
  const shown = (await Notifications.getPresentedNotificationsAsync()).map(({ request }) => request);
  for (const { identifier, content } of shown) {
    if (content.data?.timerId && !cards.some(({ id }) => id === identifier))
      await Notifications.dismissNotificationAsync(identifier);
  }
  for (const { id, title, detail: body } of post ? cards : []) {
    if (shown.some(({ identifier, content }) => identifier === id && content.title === title && content.body === body))
      continue;
    await Notifications.scheduleNotificationAsync({
      identifier: id,
      content: { title, body, data: { timerId: id }, interruptionLevel: 'passive' },
      trigger: null,
    });
  }
}
