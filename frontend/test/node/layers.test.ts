import assert from 'node:assert/strict';
import { join } from 'node:path';
import { test } from 'node:test';
import { ESLint } from 'eslint';

const root = join(import.meta.dirname, '../../..');
const eslint = new ESLint({ cwd: root });

async function refuses(folder, code) {
  const [{ messages }] = await eslint.lintText(code, { filePath: join(root, 'frontend/src', folder, 'probe.ts') });
  return messages.some(({ ruleId }) => ruleId === 'import/no-restricted-paths');
}

test('a layer imports only those below it', async () => {
  assert.ok(await refuses('lib', "import '../api/client.ts';"));
  assert.ok(await refuses('account', "import '../log/index.ts';"));
  assert.ok(await refuses('ui', "import '../features/photos/Photo.tsx';"));
  assert.ok(await refuses('features/home', "import '../../../app/App.tsx';"));
  assert.ok(await refuses('features/home', "import '../../start.ts';"));
  assert.ok(!(await refuses('log', "import '../api/client.ts';")));
});

test('features form no circle, even through files that do not import each other', async () => {
  assert.ok(!(await refuses('features/household', "import '../photos/Photo.tsx';")));
  assert.ok(await refuses('features/photos', "import '../household/share.ts';"));
  assert.ok(await refuses('features/entry', "import '../household/share.ts';"));
});

test('types, re-exports, late imports and modules with a web twin count as imports', async () => {
  assert.ok(await refuses('lib', "import type { Log } from '../log/index.ts';"));
  assert.ok(await refuses('lib', "export * from '../log/index.ts';"));
  assert.ok(await refuses('lib', "await import('../log/index.ts');"));
  assert.ok(await refuses('lib', "import '../api/serverUrl';"));
});
