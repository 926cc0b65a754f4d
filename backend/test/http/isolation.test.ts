import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { editEntry } from '@baby-log/domain/entries';
import { toIso } from '@baby-log/domain/time';
import {
  addChild,
  addMember,
  allEntries,
  api,
  connect,
  newEntry,
  newNap,
  ok,
  openSocket,
  putEntry,
  signIn,
  startTestServer,
  uploadPhoto,
} from '../support/index.ts';

const server = await startTestServer({ env: { APPLE_TEAM_ID: 'TEAM', ANDROID_CERT_SHA256: 'AA' } });
after(server.close);

const mum = await signIn(server, 'Secret Mum');
const household = await ok(mum.post('/households', { name: 'Secret Home', timeZone: 'UTC' }));
const child = await addChild(mum, 'Secret Baby');
const emptyChild = await addChild(mum, 'Secret Twin');
const nap = await putEntry(mum, { ...newNap(child.id), note: 'Secret note' });
const photoUrl = await uploadPhoto(mum);
const stopped = editEntry(nap, { endAt: toIso(Date.now()) }, Date.now());
const { childId: _, ...stoppedWithoutChild } = stopped;
const forTheirChild = newEntry(child.id);
const usedInvite = await ok(mum.post('/invites'));
await ok((await signIn(server, 'Secret Dad')).post('/invites/redeem', usedInvite));

const PUBLIC_ROUTES = [
  'GET /.well-known/apple-app-site-association',
  'GET /.well-known/assetlinks.json',
  'GET /config',
  'GET /health',
  'GET /oauth/android',
  'GET /oauth/android.js',
  'GET /ws',
  'POST /auth/demo',
  'POST /auth/google',
  'POST /auth/logout',
  'POST /auth/refresh',
  'POST /farewells',
  'POST /stats',
];
const REFUSED = [404, 409, 410];

/** For each other route, calls aimed at the household above: the path, the body, and whether it must be refused. */
const ATTEMPTS = {
  'GET /me': [['/me']],
  'PUT /settings': [['/settings', { selectedChildId: child.id }]],
  'PUT /children/:id': [[`/children/${child.id}`, { name: 'Taken', householdId: household.id }, REFUSED]],
  'DELETE /children/:id': [[`/children/${emptyChild.id}`, undefined, REFUSED]],
  'PUT /me/name': [['/me/name', { name: 'Taken', userId: mum.id, householdId: household.id }]],
  'DELETE /invites/:code': [[`/invites/${usedInvite.code}`, undefined, REFUSED]],
  'DELETE /members/:id': [[`/members/${mum.id}?deleteHousehold=true`, undefined, REFUSED]],
  'POST /roster': [['/roster', { householdId: household.id, roster: 'forged' }]],
  'POST /invites': [['/invites', { householdId: household.id }]],
  'GET /invites/:code': [[`/invites/${usedInvite.code}`, undefined, REFUSED]],
  'POST /invites/redeem': [['/invites/redeem', usedInvite, REFUSED]],
  'PUT /entries/:id': [stopped, stoppedWithoutChild, { ...stoppedWithoutChild, basedOn: null }, forTheirChild].map(
    (entry) => [`/entries/${entry.id}`, entry, REFUSED],
  ),
  'POST /entries/batch': [['/entries/batch', { entries: [stopped, stoppedWithoutChild, forTheirChild] }]],
  'GET /entries': [[`/entries?householdId=${household.id}`]],
  'POST /entries/return': [['/entries/return', { entries: [stopped, { ...stopped, id: forTheirChild.id }] }]],
  'GET /entries/spans': [['/entries/spans']],
  'GET /entries/recent': [['/entries/recent']],
  'GET /timers': [['/timers']],
  'GET /photos/:id': [photoUrl, `${photoUrl}?size=thumb`].map((url) => [url, undefined, REFUSED]),
  'POST /photos': [['/photos', { householdId: household.id }]],
  'PUT /photos/:id': [[photoUrl, {}]],
  'POST /photos/missing': [['/photos/missing', { ids: [photoUrl.split('/').at(-1)] }]],
  'GET /purchases/stores': [['/purchases/stores']],
  'POST /purchases': [
    ['/purchases', { storeTransactionId: 'one', platform: 'ios', proof: 'local', householdId: household.id }],
  ],
  'POST /device/test': [['/device/test', { title: '', detail: '', householdId: household.id }, REFUSED]],
  'GET /device/test': [['/device/test', undefined, REFUSED]],
  'PUT /device': [['/device', { householdId: household.id }]],
  'POST /households': [['/households', { ...household, name: 'Mine' }]],
  'DELETE /account': [['/account?deleteHousehold=true']],
};

const routes = server.routes.filter(({ method }) => method !== 'HEAD');
const namesOf = (list) => list.map(({ method, url }) => `${method} ${url}`).sort();

test('every registered route is either known to be public or tried below', () => {
  assert.deepEqual(namesOf(routes.filter(({ config }) => config?.public)), PUBLIC_ROUTES);
  assert.deepEqual(namesOf(routes.filter(({ config }) => !config?.public)), Object.keys(ATTEMPTS).sort());
});

test('without a token, every other route answers 401', async () => {
  for (const [route, [[path, body]]] of Object.entries(ATTEMPTS))
    assert.equal((await api(server).call(route.split(' ')[0], path, body)).status, 401, route);
});

async function removedMember() {
  const nanny = await addMember(mum, 'Nanny');
  await ok(mum.delete(`/members/${nanny.id}`));
  return nanny;
}

async function withOwnHousehold(pending) {
  const device = await pending;
  await ok(device.post('/households', { name: 'Mine', timeZone: 'UTC' }));
  return device;
}

async function snapshot() {
  const { formerMembers: _, ...me } = await ok(mum.get('/me'));
  const invites = await server.db.selectFrom('invites').selectAll().where('householdId', '=', household.id).execute();
  return { me, invites, entries: await allEntries(mum), photo: await ok(mum.get(photoUrl)) };
}

for (const [who, create] of Object.entries({
  'an outsider': () => signIn(server),
  'an outsider with a household': () => withOwnHousehold(signIn(server)),
  'a removed member': removedMember,
  'a removed member with a new household': () => withOwnHousehold(removedMember()),
})) {
  test(`${who} can neither read nor change the household on any route or socket`, async () => {
    const stranger = await create();
    const before = await snapshot();
    const socket = await openSocket(server);
    socket.send({ type: 'auth', token: stranger.auth.sessionToken, householdId: household.id });
    socket.send({ type: 'upload', id: 1, entries: [stopped] });
    assert.deepEqual([await socket.closed, socket.messages], [4403, []]);

    for (const [route, attempts] of Object.entries(ATTEMPTS)) {
      for (const [path, body, refused] of attempts) {
        for (const headers of route === 'DELETE /account' ? [{}] : [{}, { 'x-household': household.id }]) {
          const answer = await stranger.call(route.split(' ')[0], path, body, headers);
          assert.ok(refused?.includes(answer.status) ?? (answer.status < 500 && answer.status !== 401), route);
          assert.doesNotMatch(JSON.stringify(answer.body), new RegExp(`Secret|${household.id}|${mum.id}`), route);
        }
      }
    }
    assert.deepEqual(await snapshot(), before);
  });
}

test('a socket hears nothing of another household, and cannot write to it', async () => {
  const socket = await connect(await withOwnHousehold(removedMember()));
  const own = await connect(mum);
  await putEntry(mum, newEntry(child.id));
  await own.next('entry.upsert');
  socket.send({ type: 'upload', id: 1, entries: [stoppedWithoutChild] });
  assert.deepEqual((await socket.next('uploaded')).results, [
    { error: { code: 'not_found', message: 'No such entry.' } },
  ]);
  assert.deepEqual(socket.messages, []);
});
