import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { join } from 'node:path';
import { test } from 'node:test';
import { toIso } from '@baby-log/domain/time';
import { localReceipt } from '../../backend/test/purchases/support.ts';
import {
  addChild,
  allEntries,
  createFamily,
  createStorage,
  ok,
  postgresProgram,
  refusal,
  runCommand,
  signIn,
  spawnServer,
  startPostgres,
} from '../../backend/test/support/index.ts';
import { openPhone, type Phone } from './support/phone.ts';

function succeeds(args, env) {
  const { status, stderr } = runCommand(args, env);
  assert.equal(status, 0, stderr);
}

const DATABASES = {
  'backup and restore': {
    start: async () => ({ url: '', close() {} }),
    backUp: (file, env) => succeeds(['backup', file], env),
    restore: (file, env) => succeeds(['restore', file], env),
  },
  'pg_dump and pg_restore': {
    start: startPostgres,
    backUp: (file, env) =>
      execFileSync(postgresProgram('pg_dump'), ['--format=custom', '--file', file, env.DATABASE_URL]),
    restore: (file, env) =>
      execFileSync(postgresProgram('pg_restore'), [
        '--single-transaction',
        '--no-owner',
        '--dbname',
        env.DATABASE_URL,
        file,
      ]),
  },
};

async function dose({ store }: Phone, childId: string, note?: string) {
  const data = { kind: 'medicine' as const, medicine: 'Paracetamol', dose: '2.5 ml' };
  return (await store.add([{ type: 'health', childId, startAt: toIso(store.clock.now()), data, note }]))[0].id;
}

async function syncAll(...phones: Phone[]) {
  for (const { sync } of [...phones, ...phones]) assert.equal(await sync.syncNow(), true, JSON.stringify(sync.status));
}

const logOf = async (device) =>
  (await allEntries(device)).map(({ storedAt: _, ...entry }) => entry).sort((a, b) => a.id.localeCompare(b.id));

for (const [name, database] of Object.entries(DATABASES)) {
  test(`with ${name}, all that happened since the backup comes back from the phones`, async () => {
    await using opened = new AsyncDisposableStack();
    const cluster = opened.adopt(await database.start(), (it) => it.close());
    const storage = async () => opened.adopt(await createStorage(cluster.url), (it) => it.remove()).env;
    async function phoneOf(device, householdId) {
      const phone = opened.adopt(await openPhone(device, householdId), (it) => it.close());
      await phone.transport.settleRoster();
      return phone;
    }
    const [live, restored] = [await storage(), await storage()];
    const server = opened.adopt(await spawnServer(live), (it) => it.close());

    const { mum, dad, household, child } = await createFamily(server);
    const [mums, dads] = [await phoneOf(mum, household.id), await phoneOf(dad, household.id)];
    const startAt = toIso(Date.now());
    const nap = await mums.store.startTimer({ type: 'sleep', childId: child.id, startAt, data: { kind: 'nap' } });
    const mistake = await dose(mums, child.id);
    const invite = await ok(mum.post('/invites'));
    await syncAll(mums, dads);
    const file = join(live.DATA_DIR, 'monday');
    database.backUp(file, live);

    const nanny = await signIn(server, 'Nanny');
    await ok(nanny.post('/invites/redeem', invite));
    const nannys = await phoneOf(nanny, household.id);
    const sibling = await addChild(mum, 'Sibling');
    for (let i = 0; i < 20; i++) await dose(i % 2 ? dads : nannys, i < 5 ? sibling.id : child.id);
    await dads.store.stop(nap.id);
    await dads.store.remove(mistake);
    await syncAll(dads, nannys, mums);
    await ok(mum.delete(`/members/${dad.id}`));
    await ok(mum.post('/purchases', localReceipt()));
    const other = await createFamily(server);
    const others = await phoneOf(other.mum, other.household.id);
    await dose(others, other.child.id);
    await syncAll(mums, nannys, others);
    const [before, otherBefore, me] = [await logOf(mum), await logOf(other.mum), await ok(mum.get('/me'))];

    await server.close();
    const unsent = await dose(nannys, child.id, 'Unsent');
    database.restore(file, restored);
    opened.adopt(await spawnServer({ ...restored, PORT: new URL(server.url).port }), (it) => it.close());
    await syncAll(nannys, mums, others);

    const after = await logOf(mum);
    assert.deepEqual(
      after.filter(({ id }) => id !== unsent),
      before,
    );
    assert.equal(after.find(({ id }) => id === unsent).loggedBy, nanny.id);
    assert.deepEqual(await logOf(other.mum), otherBefore);
    const now = await ok(mum.get('/me'));
    assert.deepEqual([now.members, now.children, now.household.unlocked], [me.members, me.children, true]);
    assert.deepEqual(await refusal(dad.post('/invites/redeem', invite)), [410, 'invite_invalid']);
    assert.equal(await dads.sync.syncNow(), false);
    assert.deepEqual(await dads.store.read.rows([unsent]), []);
    const fresh = await phoneOf(mum, household.id);
    await syncAll(fresh);
    assert.deepEqual(await fresh.store.read.between(), await mums.store.read.between());
  });
}
