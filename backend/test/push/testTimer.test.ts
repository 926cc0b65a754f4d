import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { readStatePush, TEST_DELAY_MS, TEST_LENGTH_MS } from '@baby-log/domain/surfaces';
import { allEntries, createFamily, ok, refusal, startTestServer } from '../support/index.ts';
import { DISPLAY, newToken, startPush } from './support.ts';

const WORDS = { title: 'Test', detail: 'It ends by itself' };

describe('the test timer', { concurrency: true }, () => {
  test('reaches only the phone that asked, after a pause, ends by itself and writes no entry', async (t) => {
    const { mum, dad, fcm, android, settled, pass } = await startPush(t);
    const [own, other] = [await android(dad), await android(mum)];
    const tests = ({ token }) => fcm.to(token).map(({ data, android }) => [readStatePush(data).test, android.priority]);
    const { start } = await settled(ok(dad.post('/device/test', WORDS)));
    assert.deepEqual(await ok(dad.get('/device/test')), { remote: true, start, sent: false });
    await pass(TEST_DELAY_MS);
    assert.equal((await ok(dad.get('/device/test'))).sent, true);
    await pass(TEST_LENGTH_MS);
    assert.deepEqual(tests(own).slice(1), [
      [{ ...WORDS, start }, 'HIGH'],
      [undefined, 'HIGH'],
    ]);
    assert.deepEqual([tests(other).length, await allEntries(dad)], [1, []]);
  });

  test('is a Live Activity on an iPhone', async (t) => {
    const { dad, apns, iPhone, settled, pass } = await startPush(t);
    const { startToken } = await iPhone(dad);
    await settled(ok(dad.post('/device/test', WORDS)));
    await pass(TEST_DELAY_MS);
    assert.deepEqual(
      apns.startedOn(startToken).map(({ title }) => title),
      ['Test'],
    );
    await pass(TEST_LENGTH_MS);
    assert.deepEqual(apns.startedOn(startToken), []);
  });

  test('tells a push that the service refused from a token that it does not know', async (t) => {
    const { dad, fcm, android, settled, pass } = await startPush(t);
    assert.deepEqual(await refusal(dad.post('/device/test', WORDS)), [404, 'not_found']);
    const { token } = await android(dad);
    await settled(ok(dad.post('/device/test', WORDS)));
    fcm.failures.push({ status: 403 });
    await pass(TEST_DELAY_MS);
    assert.equal((await ok(dad.get('/device/test'))).sent, false);

    fcm.unregistered.add(token);
    await settled(ok(dad.post('/device/test', WORDS)));
    await pass(TEST_DELAY_MS);
    assert.deepEqual(await refusal(dad.get('/device/test')), [404, 'not_found']);
  });

  test('says when the server has no push set up', async (t) => {
    const server = await startTestServer();
    t.after(server.close);
    const { dad } = await createFamily(server);
    await ok(dad.put('/device', { platform: 'android', token: newToken(), display: DISPLAY, notifications: true }));
    assert.equal((await ok(dad.post('/device/test', WORDS))).remote, false);
  });
});
