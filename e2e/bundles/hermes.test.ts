import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { test } from 'node:test';
import { promisify } from 'node:util';
import { ESLint } from 'eslint';
import { root } from '../../scripts/tools.js';
import { bundlePath } from './support/phone.ts';

const COMPILER = { 'linux x64': 'linux64-bin', 'darwin x64': 'osx-bin', 'darwin arm64': 'osx-bin' }[
  `${process.platform} ${process.arch}`
];

for (const platform of ['android', 'ios']) {
  test(
    `Hermes compiles the ${platform} bundle`,
    { skip: !COMPILER && 'Hermes has no compiler for this computer' },
    async (t) => {
      const folder = mkdtempSync(join(tmpdir(), 'baby-log-hermes-'));
      t.after(() => rmSync(folder, { recursive: true }));
      const hermesc = join(root, 'node_modules/hermes-compiler/hermesc', COMPILER, 'hermesc');
      await assert.doesNotReject(
        promisify(execFile)(hermesc, [
          '-w',
          '-O0',
          '-emit-binary',
          '-out',
          join(folder, 'bundle.hbc'),
          bundlePath(platform),
        ]),
      );
    },
  );
}

test('lint refuses what Hermes lacks in the code that phones run, and only there', async () => {
  const code = 'export const made = (list: number[]): unknown => [list.toSorted(), new Intl.ListFormat(), crypto];\n';
  const eslint = new ESLint({ cwd: root });
  const errors = async (filePath) => (await eslint.lintText(code, { filePath }))[0].errorCount;
  assert.deepEqual(
    await Promise.all(['domain', 'frontend', 'backend'].map((it) => errors(`${it}/src/a.ts`))),
    [3, 3, 0],
  );
});
