import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';
import { createFamily, ok, refusal, startTestServer } from '../support/index.ts';

const server = await startTestServer();
after(server.close);

test('a form saves its own change, and is told if someone else has changed the same field', async () => {
  const { mum, dad, child } = await createFamily(server);
  const path = `/children/${child.id}`;
  await ok(dad.put(path, { name: 'Robin' }));
  const dated = await ok(mum.put(path, { birthDate: '2024-02-02', expected: { birthDate: child.birthDate } }));
  assert.deepEqual(dated, { ...child, name: 'Robin', birthDate: '2024-02-02' });

  const expected = { name: child.name };
  assert.deepEqual(await refusal(mum.put(path, { name: 'Sam', birthDate: null, expected })), [409, 'child_changed']);
  // As when the answer to the first try was lost.
  assert.deepEqual(await ok(mum.put(path, { name: 'Robin', expected })), dated);
  assert.deepEqual(await refusal(mum.put(`/children/${randomUUID()}`, { archived: true })), [400, 'invalid_request']);
});

test('two children may have the same name', async () => {
  const { mum, child } = await createFamily(server);
  await ok(mum.put(`/children/${randomUUID()}`, { name: child.name }));
  const { children } = await ok(mum.get('/me'));
  assert.deepEqual(
    children.map(({ name }) => name),
    [child.name, child.name],
  );
});
