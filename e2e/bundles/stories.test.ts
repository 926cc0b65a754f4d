import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { startFeed } from '@baby-log/domain/breastfeeding';
import { TEST_DELAY_MS, TEST_LENGTH_MS } from '@baby-log/domain/surfaces';
import { HOUR, MINUTE, toMs } from '@baby-log/domain/time';
import { allEntries, newEntry, newNap, ok, putEntry } from '../../backend/test/support/index.ts';
import { setUp } from './support/household.ts';
import { buildOf } from './support/phone.ts';

const titles = (phone) => phone.cards().map(({ title }) => title);

for (const platform of ['android', 'ios']) {
  describe(`the ${platform} release bundle, started cold for each step`, () => {
    const build = buildOf(platform);

    if (platform === 'android') {
      test('a tile starts a feed, and a second tap stops it', async (t) => {
        const { phone, mum, dad } = await setUp(t, build);
        await phone.tapTile('breastfeed');
        assert.deepEqual(titles(phone), ['Baby · Breastfeed']);
        const [feed] = await allEntries(mum);
        assert.deepEqual([feed.type, feed.endAt, feed.loggedBy], ['breastfeed', null, dad.id]);
        await phone.tapTile('breastfeed');
        assert.deepEqual(titles(phone), []);
        assert.ok((await allEntries(mum))[0].endAt);
      });
    }

    if (platform === 'ios') {
      test('the open app takes over a pushed activity, hears its buttons, and the server can still end it', async (t) => {
        const { phone, mum, child, server, clock, settled, settle, stop } = await setUp(t, build);
        await settled(putEntry(mum, newEntry(child.id, clock.now(), startFeed(child.id, 'L', clock.now() - MINUTE))));
        await phone.receivePush();
        await settled(phone.press('Pause'));
        Object.assign(phone, { appState: 'active', requests: [] }).launch();
        await phone.until(() => phone.requests.includes('200 PUT /device'), 'the app to start');
        await phone.press('Resume');
        const device = server.db.selectFrom('pushDevices').select('json');
        await phone.until(
          async () => JSON.parse((await device.executeTakeFirst()).json).activities[0]?.token,
          'a token',
        );
        phone.kill();
        await settle();
        assert.deepEqual(
          phone.cards().map(({ frozen }) => frozen),
          [undefined],
        );
        await stop(mum, (await allEntries(mum))[0]);
        assert.deepEqual(phone.cards(), []);
      });
    }

    test('a pushed start shows, without the server, and a pushed stop takes it down', async (t) => {
      const { phone, mum, startNap, stop } = await setUp(t, build);
      const nap = await startNap(mum);
      phone.online = false;
      await phone.receivePush();
      assert.match(titles(phone).join(), /^Baby · Nap$/);
      assert.ok(Math.abs(phone.cards()[0].countFrom - toMs(nap.startAt)) < MINUTE);
      assert.equal(phone.widgetTitle('awake'), 'Asleep for');
      await stop(mum, nap);
      await phone.receivePush();
      assert.deepEqual([titles(phone), phone.widgetTitle('awake')], [[], 'Awake for']);
    });

    test('Switch and Stop on the lock screen reach the other caregiver', async (t) => {
      const { phone, mum, child, clock, settled } = await setUp(t, build);
      await settled(putEntry(mum, newEntry(child.id, clock.now(), startFeed(child.id, 'L', clock.now() - MINUTE))));
      await phone.receivePush();
      await settled(phone.press('Switch side'));
      assert.match(phone.cards()[0].detail, /^Right/);
      await settled(phone.press('Stop'));
      const [feed, ...others] = await allEntries(mum);
      assert.deepEqual([feed.data.segments.map(({ side }) => side), others, titles(phone)], [['L', 'R'], [], []]);
      assert.ok(feed.endAt);
    });

    test('an expired token is renewed, and kept where a locked phone can read it', async (t) => {
      const { phone, mum, clock, startNap } = await setUp(t, build);
      clock.advance(2 * HOUR);
      await mum.refresh();
      await startNap(mum);
      await phone.receivePush();
      assert.ok(phone.requests.includes('200 POST /auth/refresh'));
      assert.equal(phone.keychain.get('session-tokens').options.keychainAccessible, 1);
      phone.requests.length = 0;
      await phone.press('Stop');
      assert.ok((await allEntries(mum))[0].endAt);
      assert.deepEqual(
        phone.requests.filter((it) => it.startsWith('401')),
        [],
      );
    });

    test('a tap in a dead spot uploads when the signal returns, with the time of the tap', async (t) => {
      const { phone, mum, child, clock, settled } = await setUp(t, build);
      await settled(putEntry(mum, newNap(child.id, clock.now() - 20 * MINUTE)));
      await phone.receivePush();
      phone.online = false;
      const tapped = clock.now();
      await phone.press('Stop');
      assert.deepEqual([titles(phone), (await allEntries(mum))[0].endAt], [[], null]);
      clock.advance(10 * MINUTE);
      await phone.regainSignal();
      assert.ok(Math.abs(toMs((await allEntries(mum))[0].endAt) - tapped) < MINUTE);
      assert.equal(phone.unsent, false);
    });

    test('the periodic task catches up on what no push brought', async (t) => {
      const { phone, mum, startNap } = await setUp(t, build);
      await startNap(mum);
      await phone.runTask('periodic');
      assert.equal(phone.widgetTitle('awake'), 'Asleep for');
    });

    test('the test timer comes and goes', async (t) => {
      const { phone, dad, clock, settled } = await setUp(t, build);
      await settled(ok(dad.post('/device/test', { title: 'Test timer', detail: '' })));
      for (const [ms, expected] of [
        [TEST_DELAY_MS, ['Test timer']],
        [TEST_LENGTH_MS, []],
      ]) {
        await settled(clock.advance(ms));
        await phone.receivePush();
        assert.deepEqual(titles(phone), expected);
      }
    });

    test('a push that this version cannot read, or whose timer is of an unknown kind, breaks nothing', async (t) => {
      const { phone, mum, fcm, apns, startNap } = await setUp(t, build);
      await startNap(mum);
      const data = fcm.messages.at(-1)?.data ?? apns.to(phone.pushToken, 'background').at(-1).payload;
      data.state = data.state.replace('"kind":"nap"', '"kind":"bath"');
      phone.online = false;
      await phone.receivePush();
      if (platform === 'android') assert.deepEqual(titles(phone), ['Baby']);
      data.state = '{';
      phone.online = true;
      await phone.receivePush();
      assert.deepEqual(titles(phone), ['Baby · Nap']);
    });
  });
}
