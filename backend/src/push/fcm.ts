import { readFileSync } from 'node:fs';
import { sameValue } from '@baby-log/domain/entries';
import { NOTICE_CHANNEL } from '@baby-log/domain/surfaces';
import { MINUTE, SECOND } from '@baby-log/domain/time';
import { z } from 'zod';
import type { Clock } from '../clock.ts';
import { accessTokenSource } from '../google/accessToken.ts';
import { NOTICE_LIFE_MS, PushError, stateData, stateMark, type Courier } from './courier.ts';

const SCOPE = 'https://www.googleapis.com/auth/firebase.messaging';
const TIMEOUT_MS = 10 * SECOND;

/** The answer's details name the cause: a 404 alone may be a wrong project, and a 400 a wrong payload. */
const DEAD_TOKEN = /"errorCode":\s*"UNREGISTERED"|"field":\s*"message\.token"/;

async function errorOf(response: Response): Promise<PushError> {
  const { status, headers } = response;
  const body = await response.text();
  const message = `FCM answered ${status}: ${body.slice(0, 500)}`;
  if (DEAD_TOKEN.test(body)) return new PushError('dead', message);
  if (status !== 401 && status !== 429 && status < 500) return new PushError('refused', message);
  return new PushError('later', message, Number(headers.get('retry-after')) * SECOND || (status === 429 ? MINUTE : 0));
}

/** Android phones, through FCM's HTTP v1 API. */
export function fcmCourier(keyFile: string, baseUrl: string, clock: Clock): Courier {
  const { project_id: project } = z.object({ project_id: z.string() }).parse(JSON.parse(readFileSync(keyFile, 'utf8')));
  const url = new URL(`/v1/projects/${encodeURIComponent(project)}/messages:send`, baseUrl);
  const accessToken = accessTokenSource(keyFile, SCOPE, () => clock.now());

  async function send(message: object): Promise<void> {
    const response = await fetch(url, {
      method: 'POST',
      headers: { authorization: `Bearer ${await accessToken()}`, 'content-type': 'application/json' },
      body: JSON.stringify({ message }),
      signal: AbortSignal.timeout(TIMEOUT_MS),
    });
    if (!response.ok) throw await errorOf(response);
    await response.arrayBuffer();
  }

  return {
    remote: true,

    async showState({ device, state, cards, shown }) {
      const version = stateMark(state);
      const timersChanged = !sameValue(cards, shown.cards);
      if (!timersChanged && version === shown.version) return undefined;
      // High priority wakes a dozing phone, and FCM takes it away from an app that uses it and shows nothing.
      const android =
        timersChanged && device.notifications
          ? { priority: 'HIGH', collapse_key: 'timers' }
          : { priority: 'NORMAL', collapse_key: 'widgets' };
      await send({ token: device.token, data: stateData(state), android });
      Object.assign(shown, { version, cards });
      return undefined;
    },

    showNotice: ({ token }, { id, title, body, path }) =>
      send({
        token,
        notification: { title, body },
        data: { path },
        android: { ttl: `${NOTICE_LIFE_MS / SECOND}s`, notification: { tag: id, channel_id: NOTICE_CHANNEL } },
      }),
  };
}
