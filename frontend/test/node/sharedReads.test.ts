import assert from 'node:assert/strict';
import { test } from 'node:test';
import { Database } from '../../src/log/store/database.ts';
import { nodeSql } from '../support/nodeSql.ts';

test('a shared read runs once for all who ask together, and nobody gets an answer from before their write', async () => {
  const db = new Database(nodeSql());
  await db.write((sql) => sql.script('CREATE TABLE t (n)'));
  let runs = 0;
  const count = () => db.share('count', async (sql) => (runs++, (await sql.all('SELECT * FROM t')).length));

  const before = [count(), count()];
  void db.transaction((sql) => sql.run('INSERT INTO t VALUES (1)'));
  assert.deepEqual(await Promise.all([...before, count(), count()]), [0, 0, 1, 1]);
  assert.equal(runs, 2);
  await count();
  assert.equal(runs, 3);
});
