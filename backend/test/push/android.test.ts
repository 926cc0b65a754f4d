import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { readStatePush } from '@baby-log/domain/surfaces';
import { DAY, HOUR, MINUTE, SECOND, toIso } from '@baby-log/domain/time';
import { TRIAL_REMINDER } from '@baby-log/domain/trial';
import { trialReminder } from '@baby-log/domain/words';
import { pushGateway } from '../../src/push/gateway.ts';
import { addChild, createFamily, newEntry, newNap, ok, putEntry } from '../support/index.ts';
import { DISPLAY, startPush } from './support.ts';

const timersIn = (message) => readStatePush(message.data).snapshot.timers.map(({ id }) => id);
const bottle = { type: 'bottle', data: { milk: 'formula', amountMl: 90 } };

describe('pushes to Android', { concurrency: 3 }, () => {
  test('start, stop, resume, delete and undo each reach the phone, with a rising version', async (t) => {
    const { mum, dad, fcm, android, startNap, stop, edit } = await startPush(t);
    const { token } = await android(dad);
    let nap = await startNap(mum);
    nap = await stop(mum, nap);
    for (const patch of [{ endAt: null }, { deleted: true }, { deleted: false }]) nap = await edit(mum, nap, patch);
    const sent = fcm.to(token).slice(1);
    assert.deepEqual(sent.map(timersIn), [[nap.id], [], [nap.id], [], [nap.id]]);
    assert.ok(sent.every(({ android }) => android.priority === 'HIGH'));
    const versions = sent.map(({ data }) => readStatePush(data).version);
    assert.deepEqual(versions, [...new Set(versions)].sort());
  });

  test('with twins, pumping started on two phones for different children is one timer', async (t) => {
    const { mum, dad, child, clock, fcm, android, settled } = await startPush(t);
    const { token } = await android(dad);
    const startAt = toIso(clock.now());
    const pump = ({ id: childId }) => ({
      ...newEntry(childId, clock.now(), { type: 'pump', data: {}, startAt, endAt: null }),
      origin: { childId, startAt },
    });
    await putEntry(mum, pump(child));
    await settled(putEntry(dad, pump(await addChild(mum, 'Twin'))));
    assert.equal(timersIn(fcm.to(token).at(-1)).length, 1);
  });

  test('two naps started on two phones are one timer, from the earlier start', async (t) => {
    const { mum, dad, child, clock, fcm, android, startNap, settled } = await startPush(t);
    const { token } = await android(dad);
    await startNap(dad);
    const earlier = await settled(putEntry(mum, newNap(child.id, clock.now() - MINUTE)));
    assert.deepEqual(timersIn(fcm.to(token).at(-1)), [earlier.id]);
  });

  test('a feed or routine refreshes widgets at normal priority; a diaper and imported history send nothing', async (t) => {
    const { mum, dad, child, clock, fcm, android, settled } = await startPush(t);
    const { token } = await android(dad);
    const history = [
      newEntry(child.id),
      newEntry(child.id, clock.now() - 2 * DAY, bottle),
      newEntry(child.id, clock.now() - HOUR, { ...bottle, authorName: 'Nanny' }),
    ];
    await settled(ok(mum.post('/entries/batch', { entries: history })));
    assert.equal(fcm.to(token).length, 1);
    const fed = await settled(putEntry(mum, newEntry(child.id, clock.now(), bottle)));
    await settled(putEntry(mum, newEntry(child.id, clock.now(), { type: 'routine', data: { name: 'Bath' } })));
    const sent = fcm.to(token).slice(1);
    assert.deepEqual(
      sent.map(({ android }) => android.priority),
      ['NORMAL', 'NORMAL'],
    );
    assert.equal(toIso(readStatePush(sent[0].data).snapshot.children[0].fedAt), fed.startAt);
  });

  test('an off-duty phone is not woken for other people’s timers, and another household hears nothing', async (t) => {
    const { mum, dad, server, fcm, android, startNap } = await startPush(t);
    const offDuty = await android(dad, { display: { ...DISPLAY, othersTimers: false } });
    const stranger = await android((await createFamily(server)).mum);
    await startNap(mum);
    assert.equal(fcm.to(offDuty.token).at(-1).android.priority, 'NORMAL');
    assert.equal(fcm.to(stranger.token).length, 1);
  });

  test('no push holds a note, a food or a health detail', async (t) => {
    const { mum, dad, child, clock, fcm, apns, android, iPhone, settled } = await startPush(t);
    await android(dad);
    await iPhone(mum);
    const entries = [
      { ...newNap(child.id), note: 'private' },
      newEntry(child.id, clock.now(), { type: 'solids', data: { food: 'private' } }),
      newEntry(child.id, clock.now(), { type: 'health', data: { kind: 'symptom', symptom: 'private' } }),
    ];
    await settled(ok(dad.post('/entries/batch', { entries })));
    const sent = JSON.stringify([fcm.messages, apns.pushes]);
    assert.match(sent, /Baby/);
    assert.doesNotMatch(sent, /private/);
  });

  test('a household too large for one push still wakes the phone', async (t) => {
    const { mum, dad, fcm, android, startNap } = await startPush(t);
    for (let n = 0; n < 30; n++) await addChild(mum, '赤'.repeat(30));
    const { token } = await android(dad);
    await startNap(mum);
    assert.equal(fcm.to(token).length, 2);
    assert.equal(readStatePush(fcm.to(token)[1].data), undefined);
  });

  test('a retry backs off, obeys Retry-After, and carries the state of its own time', async (t) => {
    const { mum, dad, fcm, android, startNap, stop, pass } = await startPush(t);
    const { token } = await android(dad);
    fcm.failures.push({ status: 429, retryAfter: 40 }, { status: 503 });
    await stop(mum, await startNap(mum));
    await pass(20 * SECOND);
    assert.equal(fcm.attempts, 2);
    await pass(21 * SECOND);
    assert.ok(fcm.attempts >= 3);
    await pass(3 * SECOND);
    assert.deepEqual(fcm.to(token).map(timersIn), [[], []]);
  });

  test('the access token is renewed before it expires', async (t) => {
    const { mum, dad, fcm, android, startNap, pass } = await startPush(t);
    const { token } = await android(dad);
    await pass(2 * HOUR);
    await startNap(mum);
    assert.equal(fcm.to(token).length, 2);
  });

  test('an unregistered token is pruned, but not one that met a bare 404', async (t) => {
    const { mum, dad, server, fcm, android, startNap, stop } = await startPush(t);
    const { token } = await android(dad);
    const devices = server.db.selectFrom('pushDevices').select('token');
    fcm.failures.push({ status: 404 });
    const nap = await startNap(mum);
    assert.equal((await devices.execute()).length, 1);
    fcm.unregistered.add(token);
    await stop(mum, nap);
    assert.deepEqual(await devices.execute(), []);
  });

  test('signing out stops pushes, as does someone else signing in on the phone', async (t) => {
    const { mum, dad, server, fcm, android, startNap } = await startPush(t);
    const signedOut = await android(dad);
    await ok(dad.post('/auth/logout'));
    const { token } = await android(mum);
    await android((await createFamily(server)).mum, { token });
    const before = fcm.messages.length;
    await startNap(mum);
    assert.equal(fcm.messages.length, before);
    assert.equal(fcm.to(signedOut.token).length, 1);
  });

  test('a removed member gets one empty push and then none', async (t) => {
    const { mum, dad, fcm, android, startNap, stop, settled } = await startPush(t);
    const { token } = await android(dad);
    const nap = await startNap(mum);
    await settled(ok(mum.delete(`/members/${dad.id}`)));
    await stop(mum, nap);
    assert.deepEqual(
      fcm
        .to(token)
        .slice(2)
        .map(({ data }) => data),
      [{ state: 'null' }],
    );
  });

  test('a notice is a visible notification', async (t) => {
    const { dad, server, clock, fcm, android, settled } = await startPush(t);
    const { token } = await android(dad);
    await settled(
      pushGateway(server.db, clock).send([dad.id], { kind: 'notice', ...TRIAL_REMINDER, ...trialReminder }),
    );
    const { notification, data } = fcm.to(token).at(-1);
    assert.deepEqual([notification.title, data], [trialReminder.title, { path: 'purchase' }]);
  });
});
