import { generateKeyPairSync, randomUUID } from 'node:crypto';
import { EventEmitter, once } from 'node:events';
import { writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';
import { jwtVerify } from 'jose';

const RESERVED_KEY = /^(from|message_type|gcm.*|google.*)$/;

function failure(code, details = []) {
  return [code, { error: { code, message: 'Refused by the stand-in', details } }];
}

function fcmFailure(code, errorCode) {
  return failure(code, [{ '@type': 'type.googleapis.com/google.firebase.fcm.v1.FcmError', errorCode }]);
}

function brokenRule({ data = {}, notification = {}, android = {} }) {
  if (Object.values(data).some((value) => typeof value !== 'string')) return 'A data value is not a string';
  if (Object.keys(data).some((key) => RESERVED_KEY.test(key))) return 'A data key is reserved';
  if (Buffer.byteLength(Object.entries({ ...data, ...notification }).join()) > 4096) return 'The message is too big';
  if (!/^\d+s$/.test(android.ttl ?? '0s')) return 'Bad ttl';
  if (!['HIGH', 'NORMAL', undefined].includes(android.priority)) return 'Bad priority';
}

/** Google's token endpoint and FCM's `messages:send`, on loopback, holding a sender to their documented rules. */
export async function startFcmStandIn(folder, clock) {
  const { publicKey, privateKey } = generateKeyPairSync('rsa', { modulusLength: 2048 });
  const expiries = new Map();
  const fcm = {
    /** Emits `message` for each one that is accepted. */
    events: new EventEmitter(),
    messages: [],
    /** Rules that the sender has broken. */
    faults: [],
    unregistered: new Set(),
    /** The next sends are answered with these: `{status, retryAfter}`. */
    failures: [],
    /** A send is answered once this resolves. */
    gate: Promise.resolve(),
    attempts: 0,
  };

  async function grant(assertion) {
    const rules = { audience: `${url}/token`, currentDate: new Date(clock.now()), maxTokenAge: '1h' };
    const { payload } = await jwtVerify(assertion, publicKey, rules);
    if (payload.scope !== 'https://www.googleapis.com/auth/firebase.messaging') return failure(400);
    const token = randomUUID();
    expiries.set(`Bearer ${token}`, clock.now() + 3_599_000);
    return [200, { access_token: token, expires_in: 3599 }];
  }

  async function send({ method, url: path, headers }, body) {
    fcm.attempts += 1;
    await fcm.gate;
    if (method !== 'POST' || path !== '/v1/projects/baby-log/messages:send') return failure(404);
    const { message } = JSON.parse(body);
    const expired = !(expiries.get(headers.authorization) > clock.now());
    const fault = expired ? 'The access token is not valid' : brokenRule(message);
    if (fault) return (fcm.faults.push(fault), expired ? failure(401) : fcmFailure(400, 'INVALID_ARGUMENT'));
    const { status, retryAfter } = fcm.failures.shift() ?? {};
    if (status) return [...failure(status), retryAfter && { 'retry-after': retryAfter }];
    if (fcm.unregistered.has(message.token)) return fcmFailure(404, 'UNREGISTERED');
    fcm.messages.push(message);
    fcm.events.emit('message', message);
    return [200, { name: `projects/baby-log/messages/${fcm.messages.length}` }];
  }

  const server = createServer(async (request, response) => {
    const body = await text(request).catch(() => undefined);
    if (body === undefined) return;
    const answer = request.url === '/token' ? grant(new URLSearchParams(body).get('assertion')) : send(request, body);
    const [status, json, headers] = await answer;
    response.writeHead(status, { 'content-type': 'application/json', ...headers }).end(JSON.stringify(json, null, 2));
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const url = `http://127.0.0.1:${server.address().port}`;

  const account = { project_id: 'baby-log', client_email: 'push@app.test', token_uri: `${url}/token` };
  const keyFile = join(folder, 'fcm.json');
  writeFileSync(
    keyFile,
    JSON.stringify({ ...account, private_key: privateKey.export({ type: 'pkcs8', format: 'pem' }) }),
  );

  return Object.assign(fcm, {
    env: { FCM_KEY_FILE: keyFile, FCM_URL: url },
    to: (token) => fcm.messages.filter((message) => message.token === token),
    close: () => server.close().closeAllConnections(),
  });
}
