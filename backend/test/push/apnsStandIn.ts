import { execFileSync } from 'node:child_process';
import { generateKeyPairSync, randomBytes } from 'node:crypto';
import { EventEmitter, once } from 'node:events';
import { readFileSync, writeFileSync } from 'node:fs';
import { createSecureServer } from 'node:http2';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';
import { jwtVerify } from 'jose';

const APP = 'app.sharedbabylog';
const CERTIFICATE =
  'req -x509 -newkey ec -pkeyopt ec_paramgen_curve:prime256v1 -nodes -keyout tls.key -out tls.pem -subj /CN=stand-in -addext subjectAltName=IP:127.0.0.1';

function brokenActivityRule(aps, broadcast) {
  const content = aps['content-state'];
  if (!Number.isInteger(aps.timestamp)) return 'An activity push needs a timestamp in seconds';
  if (typeof content?.name !== 'string' || typeof content.props !== 'string') return 'Bad content-state';
  if (aps.event !== 'start') return ['update', 'end'].includes(aps.event) ? undefined : 'Bad event';
  if (broadcast) return 'A broadcast cannot start an activity';
  if (aps['attributes-type'] !== 'LiveActivityAttributes' || !aps.attributes || !aps.alert) return 'Incomplete start';
}

function brokenRule(headers, body, broadcast) {
  const { 'apns-push-type': type, 'apns-priority': priority, 'apns-topic': topic } = headers;
  const { aps } = JSON.parse(body);
  if (Buffer.byteLength(body) > (broadcast ? 5120 : 4096)) return 'PayloadTooLarge';
  if (!['5', '10'].includes(priority)) return 'BadPriority';
  if (Buffer.byteLength(headers['apns-collapse-id'] ?? '') > 64) return 'BadCollapseId';
  if (broadcast && !/^\d+$/.test(headers['apns-expiration'])) return 'BadExpirationDate';
  if (topic !== (broadcast ? undefined : type === 'liveactivity' ? `${APP}.push-type.liveactivity` : APP))
    return 'BadTopic';
  if (type === 'liveactivity') return brokenActivityRule(aps, broadcast);
  if (type === 'alert') return aps.alert ? undefined : 'An alert push needs an alert';
  if (type !== 'background') return 'InvalidPushType';
  if (priority !== '5' || aps['content-available'] !== 1 || aps.alert) return 'Bad background push';
}

/** APNs with its broadcast channels, over HTTP/2 on loopback, holding a sender to the documented rules. */
export async function startApnsStandIn(folder) {
  execFileSync('openssl', CERTIFICATE.split(' '), { cwd: folder, stdio: 'pipe' });
  const { publicKey, privateKey } = generateKeyPairSync('ec', { namedCurve: 'P-256' });
  writeFileSync(join(folder, 'apns.p8'), privateKey.export({ type: 'pkcs8', format: 'pem' }));
  const apns = {
    /** Emits `push` for each one that is accepted. */
    events: new EventEmitter(),
    /** `{to, type, collapseId, payload}`, where `to` is a token or a channel. */
    pushes: [],
    faults: [],
    unregistered: new Set(),
    /** The next pushes are answered with these: `{status, reason}`. */
    failures: [],
    channels: new Set(),
    channelLimit: 10_000,
    providerTokens: new Set(),
  };
  const lastIssued = new WeakMap();

  async function brokenTokenRule({ headers, stream }) {
    const token = headers.authorization.replace('bearer ', '');
    const { payload, protectedHeader } = await jwtVerify(token, publicKey, { algorithms: ['ES256'], issuer: 'TEAM' });
    const sinceLast = payload.iat - (lastIssued.get(stream.session) ?? payload.iat);
    lastIssued.set(stream.session, payload.iat);
    apns.providerTokens.add(token);
    if (protectedHeader.kid !== 'KEY') return 'InvalidProviderToken';
    if (Date.now() / 1000 - payload.iat > 3600) return 'ExpiredProviderToken';
    if (sinceLast > 0 && sinceLast < 1200) return 'TooManyProviderTokenUpdates';
  }

  const refuse = (status, reason) => [status, { reason }];
  const blame = (status, fault) => (apns.faults.push(fault), refuse(status, fault));

  function manageChannel({ method, headers }, body) {
    if (method === 'DELETE')
      return apns.channels.delete(headers['apns-channel-id']) ? [204] : refuse(400, 'ChannelNotRegistered');
    if (JSON.parse(body)['push-type'] !== 'LiveActivity') return blame(400, 'InvalidPushType');
    if (apns.channels.size >= apns.channelLimit) return refuse(400, 'CannotCreateChannelConfig');
    const id = randomBytes(16).toString('base64');
    apns.channels.add(id);
    return [201, undefined, { 'apns-channel-id': id }];
  }

  async function answer(request, body) {
    const { url: path, headers } = request;
    const badToken = await brokenTokenRule(request);
    if (badToken) return blame(403, badToken);
    if (path === `/1/apps/${APP}/channels`) return manageChannel(request, body);
    const broadcast = path === `/4/broadcasts/apps/${APP}`;
    const to = broadcast ? headers['apns-channel-id'] : /^\/3\/device\/([0-9a-f]+)$/.exec(path)?.[1];
    if (!to) return blame(404, 'BadPath');
    const fault = brokenRule(headers, body, broadcast);
    if (fault) return blame(fault === 'PayloadTooLarge' ? 413 : 400, fault);
    const { status, reason } = apns.failures.shift() ?? {};
    if (status) return refuse(status, reason);
    if (apns.unregistered.has(to)) return refuse(410, 'Unregistered');
    if (broadcast && !apns.channels.has(to)) return refuse(400, 'ChannelNotRegistered');
    const push = {
      to,
      type: headers['apns-push-type'],
      collapseId: headers['apns-collapse-id'],
      payload: JSON.parse(body),
    };
    apns.pushes.push(push);
    apns.events.emit('push', push);
    return [200];
  }

  const tls = { key: readFileSync(join(folder, 'tls.key')), cert: readFileSync(join(folder, 'tls.pem')) };
  const server = createSecureServer(tls, async (request, response) => {
    const body = await text(request).catch(() => undefined);
    // The sender may hang up halfway, as a server that is closing does.
    if (body === undefined) return;
    const [status, json, headers] = await answer(request, body);
    response.writeHead(status, headers).end(json && JSON.stringify(json));
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');

  /** The card that an activity is left with after `first` and the pushes sent to `address`; null once it has ended. */
  function cardAfter(address, first) {
    const later = apns.pushes.filter(({ to }) => to === address).map(({ payload }) => payload.aps);
    if (later.some(({ event }) => event === 'end')) return null;
    const latest = [first, ...later].reduce((a, b) => (!a || b.timestamp > a.timestamp ? b : a));
    return latest && JSON.parse(latest['content-state'].props);
  }

  return Object.assign(apns, {
    env: {
      APNS_KEY_FILE: join(folder, 'apns.p8'),
      APNS_KEY_ID: 'KEY',
      APPLE_TEAM_ID: 'TEAM',
      APNS_URL: `https://127.0.0.1:${server.address().port}`,
      APNS_CA_FILE: join(folder, 'tls.pem'),
    },
    to: (address, type?) => apns.pushes.filter((push) => push.to === address && (!type || push.type === type)),
    cardAfter,
    /** The activities that were started on a phone by push and have not ended. */
    startedOn: (startToken) =>
      apns.pushes
        .filter(({ to }) => to === startToken)
        .flatMap(({ payload: { aps } }) => cardAfter(aps['input-push-channel'], aps) ?? []),
    close: () => server.close(),
  });
}
