import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { LIMITS } from '@baby-log/domain/limits';
import { MAX_PHOTO_BYTES, MAX_UNPACKED_PIXELS } from '@baby-log/domain/photos';
import { sql } from 'kysely';
import sharp from 'sharp';
import { api, createFamily, ok, signIn, startTestServer } from '../support/index.ts';

const server = await startTestServer();
after(server.close);

const picture = (width, height) => sharp({ create: { width, height, channels: 3, background: 'teal' } });
const small = await picture(40, 30).jpeg().toBuffer();
const upload = (device, bytes, type = 'image/jpeg') => device.post('/photos', bytes, { 'content-type': type });
const describe = async (device, url) => sharp(await ok(device.get(url))).metadata();

test('a photo is turned upright and resized, and loses its location', async () => {
  const { mum, dad } = await createFamily(server);
  const original = await picture(4000, 3000)
    .withMetadata({ orientation: 6 })
    .withExifMerge({ IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '51/1 30/1 0/1' } })
    .jpeg()
    .toBuffer();
  assert.ok((await sharp(original).metadata()).exif);

  const { url } = await ok(upload(mum, original));
  const full = await describe(dad, url);
  const thumb = await describe(dad, `${url}?size=thumb`);
  assert.deepEqual(
    [full.format, full.width, full.height, full.exif, full.xmp],
    ['jpeg', 1200, 1600, undefined, undefined],
  );
  assert.deepEqual([thumb.width, thumb.height, thumb.exif], [240, 320, undefined]);
});

test('PNG and WebP are stored as JPEG, and a small picture is not enlarged', async () => {
  const { mum } = await createFamily(server);
  for (const format of ['png', 'webp']) {
    const { url } = await ok(upload(mum, await picture(40, 30).toFormat(format).toBuffer(), `image/${format}`));
    const stored = await describe(mum, url);
    assert.deepEqual([stored.format, stored.width], ['jpeg', 40]);
  }
});

test('only members see a photo, and nothing on the way keeps a copy', async () => {
  const { mum, dad } = await createFamily(server);
  const { url } = await ok(upload(mum, small));
  assert.equal((await dad.get(url)).headers.get('cache-control'), 'no-store');
  assert.equal((await api(server).get(url)).status, 401);
  assert.equal((await (await createFamily(server)).mum.get(url)).status, 404);
  await ok(mum.delete(`/members/${dad.id}`));
  assert.equal((await dad.get(url)).status, 404);
  assert.equal((await upload(await signIn(server), small)).status, 404);
});

test('anything but a whole picture of an accepted type and size is refused', async () => {
  const { mum, household } = await createFamily(server);
  const whole = await picture(900, 900).jpeg().toBuffer();
  const invalid = {
    text: Buffer.from('not a picture'),
    empty: Buffer.alloc(0),
    'SVG called JPEG': Buffer.from('<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>'),
    'GIF called JPEG': await picture(9, 9).gif().toBuffer(),
    'cut short': whole.subarray(0, whole.length / 2),
  };
  for (const [name, bytes] of Object.entries(invalid))
    assert.equal((await upload(mum, bytes)).body.error.code, 'invalid_photo', name);
  assert.equal((await upload(mum, small, 'image/gif')).status, 415);
  assert.equal((await mum.post('/photos', { url: 'elsewhere' })).status, 415);
  assert.equal((await upload(mum, Buffer.alloc(MAX_PHOTO_BYTES + 1))).status, 413);
  assert.deepEqual(
    await server.db.selectFrom('photos').select('id').where('householdId', '=', household.id).execute(),
    [],
  );
});

test('a picture is taken up to the limits of its kind, and refused by name just past them', async () => {
  const { mum } = await createFamily(server);
  const fast = { optimiseCoding: false };
  for (const [make, width, height, limit, max] of [
    [(it) => it.jpeg(fast), 10_000, 5000, 'photoPixels', LIMITS.photoPixels.max],
    [(it) => it.jpeg({ progressive: true }), 4000, 2250, 'photoPixels', MAX_UNPACKED_PIXELS],
    [(it) => it.png(), 4000, 2250, 'photoPixels', MAX_UNPACKED_PIXELS],
    [(it) => it.toColourspace('rgb16').png(), 2000, 2250, 'photoPixels', MAX_UNPACKED_PIXELS / 2],
    [(it) => it.png(), 20_000, 20, 'photoSide', LIMITS.photoSide.max],
  ]) {
    await ok(upload(mum, await make(picture(width, height)).toBuffer()));
    const { error } = (await upload(mum, await make(picture(width + 1, height)).toBuffer())).body;
    assert.deepEqual([error.code, error.limit, error.max], ['invalid_photo', limit, max]);
  }
  await ok(upload(mum, Buffer.concat([small], MAX_PHOTO_BYTES)));
});

test("a household's photos are limited in bytes and in number", async () => {
  const { mum, household } = await createFamily(server);
  const { db } = server;
  const { id } = await ok(upload(mum, small));
  const { bytes } = await db.selectFrom('photoNotes').select('bytes').where('id', '=', id).executeTakeFirstOrThrow();
  async function pretend(count, each) {
    const ids = Array.from({ length: count }, () => crypto.randomUUID());
    const [householdId, empty] = [sql.lit(household.id), sql.lit('')];
    const rows = ids.map((id) => ({ id, householdId }));
    await db
      .insertInto('photos')
      .values(rows.map((row) => ({ ...row, full: empty, thumb: empty })))
      .execute();
    await db
      .insertInto('photoNotes')
      .values(rows.map((row) => ({ ...row, bytes: sql.lit(each) })))
      .execute();
    return () => db.deleteFrom('photos').where('id', 'in', ids).execute();
  }
  for (const [limit, count, each] of [
    ['photoBytes', 4, Math.floor((LIMITS.photoBytes.max - 2 * bytes) / 4)],
    ['photos', LIMITS.photos.max - 3, 1],
  ]) {
    const remove = await pretend(count, each);
    await ok(upload(mum, small));
    const { status, body } = await upload(mum, small);
    assert.deepEqual([status, body.error.code, body.error.limit], [409, 'too_many_photos', limit]);
    await remove();
  }
});

test("photos outlive their author's account, and go with the household", async () => {
  const { mum, dad } = await createFamily(server);
  const { id, url } = await ok(upload(mum, small));
  await ok(mum.delete('/account'));
  assert.equal((await dad.get(url)).status, 200);
  await ok(dad.delete('/account?deleteHousehold=true'));
  assert.deepEqual(await server.db.selectFrom('photos').select('id').where('id', '=', id).execute(), []);
});

test('a lost photo can be put back under its id, which replaces neither a held one nor that of another household', async () => {
  const [{ mum, dad }, other] = [await createFamily(server), await createFamily(server)];
  const { id, url } = await ok(upload(mum, small));
  const stored = await ok(dad.get(url));
  const missing = async (device) => (await ok(device.post('/photos/missing', { ids: [id] }))).ids;
  const putBack = (device, bytes) => device.put(url, bytes, { 'content-type': 'image/jpeg' });
  const another = await picture(9, 9).jpeg().toBuffer();
  await ok(putBack(dad, another));
  assert.equal((await putBack(other.mum, another)).status, 404);
  assert.deepEqual([await missing(mum), await missing(other.mum), await ok(dad.get(url))], [[], [id], stored]);

  await server.db.deleteFrom('photos').where('id', '=', id).execute();
  assert.deepEqual(await missing(mum), [id]);
  assert.equal((await putBack(mum, Buffer.from('not a picture'))).body.error.code, 'invalid_photo');
  assert.deepEqual(await ok(putBack(mum, small)), { id, url });
  assert.deepEqual([await missing(mum), await ok(dad.get(url))], [[], stored]);
});
