import assert from 'node:assert/strict';
import { copyFileSync, readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import {
  allEntries,
  createStorage,
  deviceOf,
  ok,
  startTestServer,
  testClock,
} from '../../backend/test/support/index.ts';
import { systemClock } from '../../frontend/src/log/store/clock.ts';
import { openPhone } from './support/phone.ts';

// Each folder holds a made-up household's databases as one release stored them. They are never rewritten.
const RELEASED = join(import.meta.dirname, 'released');

for (const release of readdirSync(RELEASED)) {
  test(`the server and phone databases of ${release} open whole, and go on syncing`, async (t) => {
    const stored = JSON.parse(readFileSync(join(RELEASED, release, 'contents.json'), 'utf8'));
    const storage = await createStorage('');
    const path = join(storage.env.DATA_DIR, 'phone.sqlite');
    copyFileSync(join(RELEASED, release, 'server.sqlite'), join(storage.env.DATA_DIR, 'demo.sqlite'));
    copyFileSync(join(RELEASED, release, 'phone.sqlite'), path);
    const clock = testClock();
    clock.set(stored.at);
    const server = await startTestServer({ storage, clock });
    const mum = deviceOf(server, stored.auth);
    const phone = await openPhone(mum, stored.me.household.id, {
      path,
      deviceClock: { ...systemClock, wall: clock.now },
    });
    t.after(() => phone.close().then(server.close).then(storage.remove));

    assert.partialDeepStrictEqual(await ok(mum.get('/me')), stored.me);
    assert.partialDeepStrictEqual(await allEntries(mum), stored.serverEntries);
    assert.equal((await mum.get(stored.photo)).headers.get('content-type'), 'image/jpeg');
    assert.partialDeepStrictEqual(await phone.store.read.between(), stored.phoneEvents);
    assert.partialDeepStrictEqual(await phone.store.read.attention(), stored.attention);
    if (stored.keptPhotos) {
      assert.deepEqual(await phone.store.photos.ids(), stored.keptPhotos);
      assert.partialDeepStrictEqual(await phone.store.read.deleted(stored.at, 30), stored.deleted);
      assert.partialDeepStrictEqual(await phone.store.read.imports(stored.at), stored.imports);
      for (const [text, found] of Object.entries(stored.searches))
        assert.partialDeepStrictEqual(await phone.store.read.search({ text, limit: 20 }), found);
    }

    assert.equal(
      (await allEntries(mum)).some(({ id }) => id === stored.unsentId),
      false,
    );

    // The marks of the two sides' rows agree, so there is nothing to mend.
    const spans = t.mock.method(phone.transport, 'spans');
    assert.equal(await phone.sync.syncNow(), true);
    assert.equal(await phone.sync.syncNow(), true);
    assert.deepEqual([phone.sync.status.agreed, spans.mock.callCount()], [true, 0]);
    assert.equal((await allEntries(mum)).at(-1)?.id, stored.unsentId);
  });
}
