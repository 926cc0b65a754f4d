import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { lockedPhone } from './phone.ts';

/** An Android phone. Its methods do what the Kotlin of modules/surfaces does. */
export async function openAndroid(t, build, member, { fcm, settle }) {
  let drawn = { notifications: [], widgets: [], tiles: [] };
  const phone = await lockedPhone(t, build, member, () => ({
    Surfaces: { draw: (state) => void (drawn = JSON.parse(state)) },
    ExpoNotificationChannelManager: { setNotificationChannelAsync: (id) => ({ id }) },
  }));

  const wake = (data = {}) =>
    phone.runToEnd((process, id) =>
      process.call('AppRegistry', 'startHeadlessTask', id, build.constant('WAKE_TASK'), data),
    );

  function tap(target) {
    phone.taps.push({ id: randomUUID(), target, at: phone.now() });
    return wake();
  }

  await wake();
  await settle();
  return Object.assign(phone, {
    cards: () => drawn.notifications,
    widgetTitle: (kind) => drawn.widgets.find((it) => it.kind === kind).faces[0].title,
    tapTile: (kind) =>
      tap(drawn.tiles.find((it) => it.kind === kind).faces.findLast(({ from }) => from <= phone.now()).target),
    press: (label) => tap(drawn.notifications[0].actions.find((it) => it.label === label).target),
    receivePush() {
      const key = build.constant('STATE_KEY');
      const state = fcm.to(phone.pushToken).at(-1).data[key];
      assert.ok(state, 'The push is left to expo-notifications');
      return wake({ [key]: state });
    },
    async regainSignal() {
      phone.online = true;
      assert.ok(phone.unsent, 'No work waits for a connection');
      await wake();
    },
  });
}
