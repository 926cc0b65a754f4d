import type { FastifyBaseLogger } from 'fastify';
import { apnsClient, type ApnsOptions } from './apnsClient.ts';
import { NOTICE_LIFE_MS, stateData, stateMark, type Courier } from './courier.ts';
import { LiveActivities, type IPhone } from './liveActivities.ts';

/** iPhones, through APNs. */
export function apnsCourier(options: ApnsOptions, log: FastifyBaseLogger): Courier<IPhone> {
  const client = apnsClient(options);
  return {
    remote: true,

    async showState(delivery) {
      const { device, state, shown, now } = delivery;
      const nextAt = await new LiveActivities(client, delivery, log).bringUpToDate();
      const version = stateMark(state);
      if (version !== shown.version) {
        // Only the app can refresh its widgets. iOS decides whether and when this wakes it.
        const payload = { aps: { 'content-available': 1 }, ...stateData(state) };
        await client.send({
          to: { token: device.token },
          type: 'background',
          payload,
          expiresAt: now + NOTICE_LIFE_MS,
        });
        shown.version = version;
      }
      return nextAt;
    },

    showNotice: ({ token }, { id, title, body, path }, now) =>
      client.send({
        to: { token },
        type: 'alert',
        // expo-notifications hands the app what is under `body`.
        payload: { aps: { alert: { title, body } }, body: { path } },
        collapseId: id,
        expiresAt: now + NOTICE_LIFE_MS,
      }),

    deleteChannel: client.deleteChannel,
    close: client.close,
  };
}
