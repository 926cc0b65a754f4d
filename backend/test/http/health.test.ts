import assert from 'node:assert/strict';
import { test } from 'node:test';
import { SECOND } from '@baby-log/domain/time';
import { sql } from 'kysely';
import { api, createFamily, createStorage, newEntry, ok, refusal, runSql, startTestServer } from '../support/index.ts';

/** As after a failover to a standby, or on a disk that was remounted: reading still works. */
async function setReadOnly(server, url, readOnly) {
  if (!url) return sql.raw(`pragma query_only = ${readOnly}`).execute(server.db);
  const name = new URL(url).pathname.slice(1);
  const cluster = process.env.TEST_DATABASE_URL;
  await runSql(cluster, `alter database ${name} set default_transaction_read_only = ${readOnly}`);
  await runSql(cluster, `select pg_terminate_backend(pid, 5000) from pg_stat_activity where datname = '${name}'`);
}

test('health fails while the database can only be read, and recovers by itself', async (t) => {
  const storage = await createStorage();
  const server = await startTestServer({ storage, quiet: true });
  t.after(() => server.close().then(storage.remove));
  const { mum, child } = await createFamily(server);
  const entry = newEntry(child.id);
  await ok(api(server).get('/health'));

  await setReadOnly(server, storage.env.DATABASE_URL, true);
  server.clock.advance(SECOND);
  await ok(mum.get('/me'));
  assert.deepEqual(await refusal(api(server).get('/health')), [503, 'unavailable']);
  assert.deepEqual(await refusal(mum.put(`/entries/${entry.id}`, entry)), [503, 'unavailable']);

  await setReadOnly(server, storage.env.DATABASE_URL, false);
  await ok(api(server).get('/health'));
  await ok(mum.put(`/entries/${entry.id}`, entry));
});

test(
  'health fails while SQLite has no room for a write, though it could overwrite a row',
  { skip: !!process.env.TEST_DATABASE_URL },
  async (t) => {
    const server = await startTestServer({ quiet: true });
    t.after(server.close);
    const { mum, child } = await createFamily(server);
    const entry = newEntry(child.id, Date.now(), { note: '眠'.repeat(5000) });
    await ok(api(server).get('/health'));
    await sql`vacuum`.execute(server.db);
    await sql`pragma max_page_count = 1`.execute(server.db);
    server.clock.advance(SECOND);
    assert.deepEqual(await refusal(mum.put(`/entries/${entry.id}`, entry)), [503, 'unavailable']);
    assert.deepEqual(await refusal(api(server).get('/health')), [503, 'unavailable']);

    await sql`pragma max_page_count = 1000000`.execute(server.db);
    await ok(api(server).get('/health'));
    await ok(mum.put(`/entries/${entry.id}`, entry));
  },
);
