import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate } from 'node:timers/promises';
import { createBillingGateway, STORE_TIMEOUT_MS } from '../../src/features/billing/gateway.ts';
import { createLocalStore } from '../../src/features/billing/localStore.ts';

const unreachable = async () => assert.fail('unreachable');

/** The local store and a scripted server. `open` is a launch of the app: only the store's storage is kept. */
function setUp() {
  const items = new Map();
  const storage = {
    getItem: async (key) => items.get(key) ?? null,
    setItem: async (...item) => void items.set(...item),
  };
  const state = { answer: 'succeed', verdict: 'unlocked', submitted: 0 };
  function open({ store, server } = {}) {
    return createBillingGateway({
      platform: 'ios',
      householdId: 'home',
      store: {
        ...createLocalStore({ platform: 'ios', buyerId: 'mum', answer: () => state.answer, storage }),
        ...store,
      },
      server: {
        platforms: async () => ['ios'],
        isUnlocked: async () => false,
        submit: async () => (state.submitted++, state.verdict),
        ...server,
      },
    });
  }
  return { state, open };
}

test('the local store has a fixed price, and fails, cancels or succeeds on demand', async () => {
  const { state, open } = setUp();
  const gateway = open();
  assert.deepEqual(await gateway.getProduct(), { price: '$9.99' });
  for (const [answer, result] of Object.entries({ fail: 'store_failed', cancel: 'cancelled', succeed: 'unlocked' })) {
    assert.equal(state.submitted, 0);
    state.answer = answer;
    assert.equal(await gateway.purchase(), result);
  }
});

test('a purchase whose upload fails is sent again after a restart, until the server takes it', async () => {
  const { state, open } = setUp();
  assert.equal(await open({ server: { submit: unreachable } }).purchase(), 'unconfirmed');
  state.verdict = 'store_unreachable';
  assert.equal(await open().retry(), 'unconfirmed');
  state.verdict = 'unlocked';
  assert.equal(await open().retry(), 'unlocked');
  assert.equal(await open().retry(), 'nothing_to_restore');
  assert.equal(state.submitted, 2);
});

test('Restore asks the store again, and passes on what the server says', async () => {
  const { state, open } = setUp();
  assert.equal(await open().restore(), 'nothing_to_restore');
  await open().purchase();
  assert.equal(await open().restore(), 'unlocked');
  state.verdict = 'purchase_used';
  assert.equal(await open().restore(), 'purchase_used');
  state.answer = 'fail';
  assert.equal(await open().restore(), 'store_failed');
});

test('nobody pays if the household is unlocked, or the server is away or has no store', async () => {
  const { open } = setUp();
  const servers = {
    unlocked: { isUnlocked: async () => true },
    offline: { isUnlocked: unreachable },
    store_not_configured: { platforms: async () => ['android'] },
  };
  for (const [result, server] of Object.entries(servers)) assert.equal(await open({ server }).purchase(), result);
  assert.equal(await open().restore(), 'nothing_to_restore');
});

test('a payment that is still pending unlocks nothing', async () => {
  const { state, open } = setUp();
  assert.equal(await open({ store: { purchase: async () => ({ status: 'pending' }) } }).purchase(), 'purchase_pending');
  assert.equal(state.submitted, 0);
});

test('a store that does not answer gives an error, and nothing is bought', async (t) => {
  t.mock.timers.enable({ apis: ['setTimeout'] });
  const { open } = setUp();
  const result = open({ store: { price: () => new Promise(() => {}) } }).purchase();
  await setImmediate();
  t.mock.timers.tick(STORE_TIMEOUT_MS);
  assert.equal(await result, 'store_failed');
  assert.equal(await open().restore(), 'nothing_to_restore');
});
