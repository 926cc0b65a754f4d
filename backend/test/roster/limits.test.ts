import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';
import { LIMITS } from '@baby-log/domain/limits';
import { signIn as signInDirectly } from '../../src/auth/sessions.ts';
import { saveChild } from '../../src/households/children.ts';
import { createInvite, redeemInvite } from '../../src/invites/invites.ts';
import { readHistory, saveHistory, stampChanges } from '../../src/roster/history.ts';
import { CANCELLED, mergeHistories, type Move } from '../../src/roster/moves.ts';
import { addChild, addMember, api, createFamily, ok, refusal, signIn, startTestServer } from '../support/index.ts';
import { takeRoster } from './support.ts';

const server = await startTestServer();
after(server.close);
const { context } = server;

async function assertRefusedFor(limit, pending) {
  const { status, body } = await pending;
  const { code, max } = LIMITS[limit];
  assert.deepEqual(
    [status, body.error.code, body.error.limit, body.error.max],
    [LIMITS[limit].status, code, limit, max],
  );
}

test('one device past the limit displaces the one that was unused longest, which is told why', async () => {
  const identity = { authSubject: randomUUID(), displayName: 'Mum', photoUrl: null };
  const refresh = ({ refreshToken }) => api(server).post('/auth/refresh', { refreshToken });
  const devices = [];
  while (devices.length < LIMITS.devices.max) {
    server.clock.advance(10);
    devices.push(await signInDirectly(context, identity));
  }
  const first = await ok(refresh(devices[0]));
  await signInDirectly(context, identity);
  await assertRefusedFor('devices', refresh(devices[1]));
  for (const auth of [first, devices[2]]) await ok(refresh(auth));
});

test('members', async () => {
  const { mum } = await createFamily(server);
  for (let count = 2; count < LIMITS.members.max - 1; count++)
    await redeemInvite(context, (await signIn(server)).id, (await createInvite(context, mum.id)).code);
  const last = await addMember(mum, 'Last');
  const [late, invite] = [await signIn(server), await ok(mum.post('/invites'))];
  await assertRefusedFor('members', late.post('/invites/redeem', invite));
  await ok(mum.delete(`/members/${last.id}`));
  await ok(late.post('/invites/redeem', await ok(mum.post('/invites'))));
});

test('joins, at which the roster can still be handed back and members can still leave', async () => {
  const { mum, dad, household } = await createFamily(server);
  const moves = Array.from({ length: LIMITS.joins.max - 3 }, (_, index): Move[] => {
    const userId = randomUUID();
    return [
      { kind: 'join', userId, at: index * 2 + 1, by: null },
      { kind: 'leave', userId, at: index * 2 + 2, by: userId },
    ];
  }).flat();
  await saveHistory(server.db, household.id, mergeHistories(await readHistory(server.db, household.id), { moves }));
  await addMember(mum, 'Last');
  await assertRefusedFor('joins', (await signIn(server)).post('/invites/redeem', await ok(mum.post('/invites'))));
  assert.equal(await (await takeRoster(mum, household.id))(), 'member');
  await ok(dad.delete(`/members/${dad.id}`));
});

test('children, at which they can still be edited', async () => {
  const { mum, child } = await createFamily(server);
  for (let count = 1; count < LIMITS.children.max - 1; count++)
    await saveChild(context, mum.id, randomUUID(), { name: `Child ${count}` });
  await addChild(mum);
  await assertRefusedFor('children', mum.put(`/children/${randomUUID()}`, { name: 'One more' }));
  await ok(mum.put(`/children/${child.id}`, { name: 'Renamed' }));
  await ok(mum.delete(`/children/${child.id}`));
  await addChild(mum);
});

test('children ever added, and cancelled invites, at which one can still be cancelled', async () => {
  const { mum, household } = await createFamily(server);
  const row = { householdId: household.id, name: 'Slip', archived: 0, deleted: 1, createdAt: 0 } as const;
  const rows = Array.from({ length: LIMITS.childrenAdded.max - 2 }, () => ({ ...row, id: randomUUID() }));
  await server.db.insertInto('children').values(rows).execute();
  await addChild(mum);
  await assertRefusedFor('childrenAdded', mum.put(`/children/${randomUUID()}`, { name: 'One more' }));

  const keys = Array.from({ length: LIMITS.cancelledInvites.max - 1 }, (_, index) => CANCELLED + index);
  await stampChanges(server.db, household.id, keys, 1);
  const invites = [await ok(mum.post('/invites')), await ok(mum.post('/invites'))];
  for (const { code } of invites) {
    await ok(mum.delete(`/invites/${code}`));
    await assertRefusedFor('cancelledInvites', mum.post('/invites'));
  }
});

test('open invites', async () => {
  const { mum } = await createFamily(server);
  for (let count = 0; count < LIMITS.openInvites.max - 1; count++) await createInvite(context, mum.id);
  const last = await ok(mum.post('/invites'));
  await assertRefusedFor('openInvites', mum.post('/invites'));
  await ok((await signIn(server)).post('/invites/redeem', last));
  assert.deepEqual(await refusal(mum.post('/invites')), [200, undefined]);
});
