import assert from 'node:assert/strict';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { after, test } from 'node:test';
import { DAY } from '@baby-log/domain/time';
import { createFamily, createStorage, deviceOf, ok, startTestServer, testClock } from '../support/index.ts';
import { createAppStoreStandIn } from './appStoreStandIn.ts';
import { startPlayStandIn } from './playStandIn.ts';
import { familyOnTrial, householdOf, localReceipt, logAt } from './support.ts';

const folder = mkdtempSync(join(tmpdir(), 'baby-log-stores-'));
const play = await startPlayStandIn(folder);
const appStore = createAppStoreStandIn(folder);
const server = await startTestServer({ mode: 'serve', env: { ...play.env, ...appStore.env } });
after(async () => {
  await server.close();
  play.close();
  rmSync(folder, { recursive: true });
});

/** What a new household makes of a receipt: `unlocked`, or the code of a refusal that left it locked. */
async function outcomeOf(receipt, target = server) {
  const { mum } = await createFamily(target);
  const { body } = await mum.post('/purchases', receipt);
  return (await householdOf(mum)).unlocked ? 'unlocked' : body.error.code;
}

test('serve with no store says so, and takes no receipt', async (t) => {
  const bare = await startTestServer({ mode: 'serve' });
  t.after(bare.close);
  assert.match(bare.logs.join(), /No store is configured/);
  assert.deepEqual(await ok((await createFamily(bare)).mum.get('/purchases/stores')), { platforms: [] });
  assert.equal(await outcomeOf(localReceipt(), bare), 'store_not_configured');
});

test('with no store nobody is locked out, and trials count from when one is configured', async (t) => {
  const [storage, clock] = [await createStorage(), testClock()];
  let own = await startTestServer({ mode: 'serve', storage, clock, env: appStore.env });
  t.after(() => own.close().then(storage.remove));
  const early = await familyOnTrial(own);
  const families = [early];
  async function restart(env, days) {
    await own.close();
    clock.advance(days * DAY);
    own = await startTestServer({ mode: 'serve', storage, clock, env });
    for (const family of families) await (family.mum = deviceOf(own, family.mum.auth)).refresh();
  }
  const logs = async ({ mum, child }, count = 1) =>
    (await logAt(mum, child, Array(count).fill(clock.now()))).every(Boolean);

  await restart({}, 20);
  const late = await createFamily(own);
  families.push(late);
  assert.deepEqual([await logs(early, 15), await logs(late, 15)], [true, true]);
  await restart({}, 100);
  for (const family of [early, late]) {
    const { trialState, trialStartAt } = await householdOf(family.mum);
    assert.deepEqual([trialState, trialStartAt, await logs(family)], ['notStarted', null, true]);
  }

  await restart(appStore.env, 0);
  await restart(appStore.env, 13.9);
  assert.deepEqual([await logs(early), await logs(late)], [true, true]);
  await restart(appStore.env, 0.2);
  assert.deepEqual([await logs(early), await logs(late)], [false, false]);
});

test('store settings that cannot work stop the server, by name', async () => {
  const start = (env) => startTestServer({ mode: 'serve', env });
  await assert.rejects(start({ APP_STORE_APP_ID: '1' }), /APP_STORE_ROOT_FILE/);
  await assert.rejects(start({ ...play.env, PLAY_KEY_FILE: join(folder, 'absent') }), /PLAY_KEY_FILE/);
});

test("serve does not take the local store's proof", async () => {
  for (const platform of ['android', 'ios'])
    assert.equal(await outcomeOf({ ...localReceipt(), platform }), 'purchase_invalid');
});

test('Play: a paid purchase unlocks one household, whatever id comes with it, and is acknowledged', async () => {
  const { receipt, record } = play.sell();
  assert.equal(await outcomeOf(receipt), 'unlocked');
  assert.equal(record.acknowledgementState, 1);
  assert.equal(await outcomeOf({ ...receipt, storeTransactionId: 'another' }), 'purchase_used');
});

test('Play: pending, cancelled, foreign and malformed purchases unlock nothing', async () => {
  assert.equal(await outcomeOf(play.sell({ purchaseState: 2 }).receipt), 'purchase_pending');
  assert.equal(await outcomeOf(play.sell({ purchaseState: 1 }).receipt), 'purchase_invalid');
  assert.equal(await outcomeOf(play.sell({ productId: 'other' }).receipt), 'purchase_invalid');
  const { receipt } = play.sell();
  for (const proof of [`${receipt.proof}?again`, `x/../${receipt.proof}`])
    assert.equal(await outcomeOf({ ...receipt, proof }), 'purchase_invalid');
});

test('Play: an outage is made good by sending the receipt again', async () => {
  const { mum } = await createFamily(server);
  const { receipt, record } = play.sell();
  Object.assign(play.failing, { get: true, acknowledge: true });
  assert.equal((await mum.post('/purchases', receipt)).status, 503);
  play.failing.get = false;
  assert.equal((await ok(mum.post('/purchases', receipt))).unlocked, true);
  assert.equal(record.acknowledgementState, 0);
  play.failing.acknowledge = false;
  await ok(mum.post('/purchases', receipt));
  assert.equal(record.acknowledgementState, 1);
});

test('Play: a second purchase for one household is left unacknowledged, so that Play refunds it', async () => {
  const { mum, dad } = await createFamily(server);
  await ok(mum.post('/purchases', play.sell().receipt));
  const second = play.sell();
  await ok(dad.post('/purchases', second.receipt));
  assert.equal(second.record.acknowledgementState, 0);
});

test('App Store: a signed transaction unlocks one household, also when it is restored under a new id', async () => {
  const receipt = await appStore.sell();
  assert.equal(await outcomeOf(receipt), 'unlocked');
  assert.equal(
    await outcomeOf(await appStore.sell({ originalTransactionId: receipt.storeTransactionId })),
    'purchase_used',
  );
  assert.equal(await outcomeOf(await appStore.sell({ environment: 'Sandbox' })), 'unlocked');
});

test('App Store: another signer, app or product, a refund or a test environment unlocks nothing', async () => {
  assert.equal(await outcomeOf(await createAppStoreStandIn(folder).sell()), 'purchase_invalid');
  const changes = [{ bundleId: 'other' }, { productId: 'other' }, { revocationDate: 1 }, { environment: 'Xcode' }];
  for (const change of changes) assert.equal(await outcomeOf(await appStore.sell(change)), 'purchase_invalid');
});
