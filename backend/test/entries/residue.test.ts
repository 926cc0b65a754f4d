import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { readFileSync, realpathSync, symlinkSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { DatabaseSync } from 'node:sqlite';
import { test } from 'node:test';
import { setTimeout } from 'node:timers/promises';
import { sql } from 'kysely';
import { seededRandom } from '../../../bench/history.ts';
import { clearResidue } from '../../src/db/residue.ts';
import { saveRows } from '../../src/entries/rows.ts';
import { finishErasingHouseholds } from '../../src/households/erasure.ts';
import { createFamily, createStorage, ok, startTestServer } from '../support/index.ts';

const SECRET = 'Xyzzy';

/** Two households whose rows share pages and keep changing in length. Then one of them is deleted. */
async function churnAndDelete(t, rounds: number, prepare = (_path: string) => {}) {
  const storage = await createStorage('');
  const path = join(storage.env.DATA_DIR, 'demo.sqlite');
  prepare(path);
  const server = await startTestServer({ storage });
  t.after(() => server.close().then(storage.remove));
  const [kept, gone] = [await createFamily(server), await createFamily(server)];
  const random = seededRandom(1);
  const rows = [];
  let stamp = 0;

  async function churn(count: number, families) {
    const batch = new Map();
    for (let i = 0; i < count; i++) {
      const { household, child } = families[Math.floor(random() * families.length)];
      const fresh = { id: randomUUID(), householdId: household.id, childId: child.id, startAt: stamp };
      const earlier = rows[rows.length - 1 - Math.floor(random() * 4000)];
      const row = earlier?.householdId === household.id ? earlier : rows[rows.push(fresh) - 1];
      const word = household === gone.household ? SECRET : 'Plain';
      const json = word.repeat(random() < 0.1 ? 2000 : 20 + random() * 100);
      const fields = { type: word, json, storedAt: ++stamp, deleted: 0, mark: 0, deletedAt: null, eraseAt: null };
      batch.set(row.id, Object.assign(row, fields));
    }
    await server.db.transaction().execute((db) => saveRows(db, [...batch.values()]));
  }

  for (let round = 0; round < rounds; round++) await churn(2000, [kept, kept, gone]);
  for (const member of [gone.dad, gone.mum]) await ok(member.delete('/account?deleteHousehold=true'));
  await finishErasingHouseholds(server.db);
  return {
    db: server.db,
    path,
    write: () => churn(20, [kept]),
    isOnDisk: () => ['', '-wal'].some((suffix) => readFileSync(realpathSync(path) + suffix).includes(SECRET)),
    async assertWhole() {
      assert.equal((await sql`pragma integrity_check`.execute(server.db)).rows[0].integrity_check, 'ok');
      const stored = await server.db.selectFrom('entries').select(['id', 'json']).execute();
      const written = rows.filter(({ householdId }) => householdId === kept.household.id);
      assert.equal(stored.length, written.length);
      const texts = new Map(written.map(({ id, json }) => [id, json]));
      assert.ok(stored.every(({ id, json }) => texts.get(id) === json));
    },
  };
}

test('a large, churned file keeps no text of a deleted household, while another goes on writing', async (t) => {
  const { db, path, write, isOnDisk, assertWhole } = await churnAndDelete(t, 24);
  assert.ok(readFileSync(path).length > 40 * 2 ** 20);
  assert.ok(isOnDisk(), 'SQLite has left copies');
  let swept = false;
  const sweeping = clearResidue(db).finally(() => (swept = true));
  let writes = 0;
  for (; !swept; await setTimeout(50), writes++) await write();
  await sweeping;
  assert.ok(writes > 1);
  assert.ok(!isOnDisk());
  for (let i = 0; i < 50; i++) await write();
  assert.ok(!isOnDisk());
  await assertWhole();
});

test('a sweep waits for a backup that is reading, and one that is stopped begins again', async (t) => {
  const { db, path, write, isOnDisk, assertWhole } = await churnAndDelete(t, 2);
  using reader = new DatabaseSync(path);
  reader.exec('begin; select count(*) from entries');
  await write();
  await clearResidue(db, AbortSignal.timeout(200));
  assert.equal(reader.prepare('pragma integrity_check').get().integrity_check, 'ok');
  reader.exec('commit');
  const due = () => db.selectFrom('meta').select('name').where('name', '=', 'residue').execute();
  assert.equal((await due()).length, 1);
  await clearResidue(db);
  assert.deepEqual([await due(), isOnDisk()], [[], false]);
  await assertWhole();
});

for (const [how, prepare] of Object.entries({
  'has auto_vacuum on'(path: string) {
    using file = new DatabaseSync(path);
    file.exec('pragma page_size = 1024; pragma auto_vacuum = incremental; vacuum');
  },
  'is reached through a link'(path: string) {
    writeFileSync(`${path}.real`, '');
    symlinkSync(`${path}.real`, path);
  },
})) {
  test(`a file that ${how} is swept, and stays whole`, async (t) => {
    const { db, isOnDisk, assertWhole } = await churnAndDelete(t, 2, prepare);
    await clearResidue(db);
    await assertWhole();
    assert.ok(!isOnDisk());
  });
}
