import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { describe, test } from 'node:test';
import { feedOn, pauseFeed, startFeed } from '@baby-log/domain/breastfeeding';
import { readStatePush } from '@baby-log/domain/surfaces';
import { HOUR, MINUTE, SECOND, toMs } from '@baby-log/domain/time';
import { readEvents } from '@baby-log/domain/timers';
import { deleteChannelAt, MAX_CHANNELS } from '../../src/push/outbox.ts';
import { addChild, addMember, newEntry, ok, putEntry } from '../support/index.ts';
import { DISPLAY, newToken, startPush } from './support.ts';

const ids = (cards) => cards.map(({ id }) => id);

describe('pushes to an iPhone', { concurrency: 3 }, () => {
  test('a feed is started, switched, paused and ended without the app, and without a sound', async (t) => {
    const { mum, dad, child, clock, apns, iPhone, settled, edit, stop, pass } = await startPush(t);
    const { startToken, token } = await iPhone(dad);
    let feed = await settled(putEntry(mum, newEntry(child.id, clock.now(), startFeed(child.id, 'L', clock.now()))));
    assert.match(apns.startedOn(startToken)[0].detail, /^L · since/);
    assert.equal(readStatePush(apns.to(token, 'background').at(-1).payload).snapshot.timers[0].id, feed.id);

    await pass(10 * MINUTE);
    feed = await edit(mum, feed, feedOn(readEvents([feed])[0], 'R', clock.now()));
    feed = await edit(mum, feed, pauseFeed(readEvents([feed])[0], clock.now()));
    const [paused] = apns.startedOn(startToken);
    assert.equal(paused.detail, 'R · pausedAfter 10m');
    assert.match(paused.frozen, /^10:/);

    await stop(mum, feed);
    assert.deepEqual(apns.startedOn(startToken), []);
    assert.doesNotMatch(JSON.stringify(apns.pushes), /sound/);
  });

  test('a channel holds its end for as long as the start could still arrive, and is then given back', async (t) => {
    const { mum, dad, apns, iPhone, startNap, stop, pass } = await startPush(t);
    await iPhone(dad);
    await stop(mum, await startNap(mum));
    await pass(59 * MINUTE);
    assert.equal(apns.channels.size, 1);
    await pass(2 * MINUTE);
    assert.equal(apns.channels.size, 0);
  });

  test('twins get a named activity each, and stopping one leaves the other', async (t) => {
    const { mum, dad, apns, iPhone, startNap, stop } = await startPush(t);
    const { startToken } = await iPhone(dad);
    const first = await startNap(mum, (await addChild(mum, 'Twin A')).id);
    await startNap(mum, (await addChild(mum, 'Twin B')).id);
    const titles = () => apns.startedOn(startToken).map(({ title }) => title);
    assert.deepEqual(titles(), ['Twin A · nap', 'Twin B · nap']);
    await stop(mum, first);
    assert.deepEqual(titles(), ['Twin B · nap']);
  });

  test('an activity that the phone started is not doubled, and is ended by its token', async (t) => {
    const { mum, dad, clock, apns, iPhone, register, startNap, stop, pass } = await startPush(t);
    const phone = await iPhone(dad);
    const nap = await startNap(dad);
    const activity = { id: 'a', timerId: nap.id, startedAt: clock.now() };
    await register(dad, { ...phone, activities: [activity] });
    await pass(MINUTE);
    const token = newToken();
    await register(dad, { ...phone, activities: [{ ...activity, token }] });
    assert.equal(apns.cardAfter(token).id, nap.id);
    await stop(mum, nap);
    assert.equal(apns.cardAfter(token), null);
    assert.deepEqual(apns.to(phone.startToken), []);
  });

  for (const [late, reported] of [
    ['its token', (activity) => [activity]],
    ['the activity itself', () => []],
  ]) {
    test(`the phone’s own activity is ended although ${late} was reported after the stop`, async (t) => {
      const { mum, dad, clock, apns, iPhone, register, startNap, stop, pass } = await startPush(t);
      const phone = await iPhone(dad);
      const nap = await startNap(dad);
      const activity = { id: 'a', timerId: nap.id, startedAt: clock.now() };
      await register(dad, { ...phone, activities: reported(activity) });
      await pass(2 * SECOND);
      await stop(mum, nap);
      const token = newToken();
      await register(dad, { ...phone, activities: [{ ...activity, token }] });
      assert.equal(apns.cardAfter(token), null);
      await startNap(mum);
      assert.equal(apns.to(token).length, 1);
    });
  }

  test('an activity is left alone while the start or Resume behind it is still to be uploaded', async (t) => {
    const { mum, dad, clock, apns, iPhone, startNap, stop, pass } = await startPush(t);
    const nap = await stop(mum, await startNap(mum));
    await pass(2 * SECOND);
    const activities = [nap.id, randomUUID()].map((timerId) => ({
      id: timerId,
      timerId,
      startedAt: clock.now(),
      token: newToken(),
    }));
    await iPhone(dad, { activities });
    assert.deepEqual(
      activities.flatMap(({ token }) => apns.to(token)),
      [],
    );
  });

  test('one user cannot use up the app’s channels', async (t) => {
    const { mum, dad, server, clock, apns, iPhone, startNap } = await startPush(t);
    for (let held = 1; held < MAX_CHANNELS; held++)
      await deleteChannelAt(server.db, dad.id, `${held}`, clock.now() + HOUR);
    const { startToken, token } = await iPhone(dad);
    const last = await startNap(mum);
    const beyond = await startNap(mum, (await addChild(mum, 'Twin')).id);
    assert.deepEqual(ids(apns.startedOn(startToken)), [last.id]);
    assert.equal(apns.to(token, 'alert')[0].collapseId, beyond.id);
    const other = await addMember(mum, 'Nanny');
    assert.equal(apns.startedOn((await iPhone(other)).startToken).length, 2);
  });

  test('a child’s name leaves the push tables with the member, even if the last push fails', async (t) => {
    const { mum, dad, server, apns, iPhone, startNap, settled } = await startPush(t);
    await iPhone(dad);
    await startNap(mum, (await addChild(mum, 'Marker')).id);
    const stored = async () =>
      JSON.stringify(
        await Promise.all(
          ['pushDevices', 'pushOutbox'].map((table) => server.db.selectFrom(table).selectAll().execute()),
        ),
      );
    assert.match(await stored(), /Marker/);
    apns.failures.push({ status: 429, reason: 'TooManyRequests' });
    await settled(ok(mum.delete(`/members/${dad.id}`)));
    assert.doesNotMatch(await stored(), /Marker/);
  });

  test('a timer started on the user’s other device appears after a short wait', async (t) => {
    const { dad, apns, iPhone, startNap, pass } = await startPush(t);
    const { startToken } = await iPhone(dad);
    const nap = await startNap(dad);
    await pass(11 * SECOND);
    assert.deepEqual(ids(apns.startedOn(startToken)), [nap.id]);
  });

  test('a pushed activity makes way for the phone’s own; Resume after its end starts a new one', async (t) => {
    const { mum, dad, clock, apns, iPhone, register, startNap, stop, edit } = await startPush(t);
    const phone = await iPhone(dad);
    const nap = await startNap(mum);
    const activities = [{ id: 'a', timerId: nap.id, startedAt: clock.now(), token: newToken() }];
    await register(dad, { ...phone, activities });
    assert.deepEqual(apns.startedOn(phone.startToken), []);
    await edit(mum, await stop(mum, nap), { endAt: null });
    assert.deepEqual(ids(apns.startedOn(phone.startToken)), [nap.id]);
  });

  test('a night’s sleep is carried past eight hours, still counting from its start', async (t) => {
    const { mum, dad, apns, iPhone, startNap, pass } = await startPush(t);
    const { startToken } = await iPhone(dad);
    const sleep = await startNap(mum);
    await pass(7 * HOUR);
    assert.equal(apns.to(startToken).length, 1);
    await pass(31 * MINUTE);
    assert.equal(apns.to(startToken).length, 2);
    assert.deepEqual(
      apns.startedOn(startToken).map(({ countFrom }) => countFrom),
      [toMs(sleep.startAt)],
    );
  });

  for (const [cause, prepare] of Object.entries({
    'Live Activities are off': () => ({ startToken: undefined }),
    'no channel can be had': (apns) => void (apns.channelLimit = 0),
    'the start token is dead': (apns) => ({ startToken: [...apns.unregistered.add(newToken())][0] }),
  })) {
    test(`a plain notification stands in when ${cause}`, async (t) => {
      const { mum, dad, apns, iPhone, startNap, stop } = await startPush(t);
      const { token } = await iPhone(dad, prepare(apns));
      const nap = await startNap(mum);
      await stop(mum, nap);
      const alerts = apns.to(token, 'alert');
      assert.deepEqual(
        alerts.map(({ collapseId }) => collapseId),
        [nap.id, nap.id],
      );
      assert.match(alerts[0].payload.aps.alert.body, /^since \d+:\d\d$/);
      assert.equal(alerts[1].payload.aps.alert.body, 'ended');
    });
  }

  test('going off duty, or being removed, ends the activities', async (t) => {
    const { mum, dad, apns, iPhone, register, startNap, settled } = await startPush(t);
    const phone = await iPhone(dad);
    await startNap(mum);
    await register(dad, { ...phone, display: { ...DISPLAY, othersTimers: false } });
    assert.equal(apns.startedOn(phone.startToken).length, 0);
    await register(dad, phone);
    assert.equal(apns.startedOn(phone.startToken).length, 1);
    await settled(ok(mum.delete(`/members/${dad.id}`)));
    assert.equal(apns.startedOn(phone.startToken).length, 0);
  });

  test('after 429 and 5xx the start is sent once, on one channel', async (t) => {
    const { mum, dad, apns, iPhone, startNap, pass } = await startPush(t);
    const { startToken } = await iPhone(dad);
    apns.failures.push({ status: 429, reason: 'TooManyRequests' }, { status: 500, reason: 'InternalServerError' });
    await startNap(mum);
    assert.equal(apns.failures.length, 1);
    await pass(61 * SECOND);
    await pass(3 * SECOND);
    assert.deepEqual([apns.to(startToken).length, apns.channels.size], [1, 1]);
  });

  test('a device that answers 410 is pruned', async (t) => {
    const { mum, dad, server, apns, iPhone, startNap } = await startPush(t);
    apns.unregistered.add((await iPhone(dad)).token);
    await startNap(mum);
    assert.deepEqual(await server.db.selectFrom('pushDevices').select('token').execute(), []);
  });
});

test('the provider token is reused, and renewed within the hour', async (t) => {
  const { mum, dad, apns, iPhone, startNap, stop, pass } = await startPush(t);
  const { startToken } = await iPhone(dad);
  const nap = await startNap(mum);
  assert.equal(apns.providerTokens.size, 1);
  // The APNs library reads the real clock.
  t.mock.timers.enable({ apis: ['Date'], now: Date.now() + 2 * HOUR });
  await pass(0);
  await stop(mum, nap);
  assert.deepEqual([apns.providerTokens.size, apns.startedOn(startToken)], [2, []]);
});
