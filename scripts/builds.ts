import { build } from 'esbuild';
import { createHash } from 'node:crypto';
import { existsSync, globSync, mkdirSync, readFileSync, renameSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { brotliCompressSync, constants, gzipSync } from 'node:zlib';
import { addOfflineFiles } from '../frontend/scripts/addOfflineFiles.ts';
import { root, setUp } from './tools.js';

const SHARED_SOURCES = ['package-lock.json', 'scripts/builds.ts', 'domain/src/**'];
const APP_SOURCES = ['frontend/*', 'frontend/{app,src,assets,modules,plugins,public,scripts}/**'];

function filesIn(folder: string, patterns: string[]): string[] {
  return globSync(patterns, { cwd: folder })
    .sort()
    .filter((file) => statSync(join(folder, file)).isFile());
}

/** Builds dist/<name> unless it was built from these very sources. A half-finished build is never in its place. */
async function buildIfStale(name: string, sources: string[], make: (folder: string) => unknown): Promise<void> {
  const hash = createHash('sha256');
  for (const file of filesIn(root, [...SHARED_SOURCES, ...sources]))
    hash.update(file).update(readFileSync(join(root, file)));
  const digest = hash.digest('hex');
  const [target, record] = [join(root, 'dist', name), join(root, 'dist', `${name}.sha256`)];
  const isFresh = (): boolean => existsSync(target) && existsSync(record) && readFileSync(record, 'utf8') === digest;
  if (isFresh()) return;
  console.error(`Building the ${name}`);
  const draft = `${target}.${process.pid}`;
  mkdirSync(draft, { recursive: true });
  await make(draft);
  if (isFresh()) return rmSync(draft, { recursive: true });
  rmSync(target, { recursive: true, force: true });
  renameSync(draft, target);
  writeFileSync(record, digest);
}

export function buildServer(): Promise<void> {
  return buildIfStale('server', ['backend/src/**'], (outdir) =>
    build({
      entryPoints: { main: join(root, 'backend/src/main.ts'), decoder: join(root, 'backend/src/photos/decoder.ts') },
      outdir,
      bundle: true,
      splitting: true,
      format: 'esm',
      platform: 'node',
      target: 'node24',
      external: ['sharp', 'pg-native'],
      banner: {
        js: `import { createRequire as makeRequire } from 'node:module'; const require = makeRequire(import.meta.url);`,
      },
    }),
  );
}

/** The JavaScript of both release builds, as Hermes's compiler gets it. */
export function buildPhones(): Promise<void> {
  const options = ['-p', 'android', '-p', 'ios', '--no-bytecode', '--no-minify'];
  return buildIfStale('phones', APP_SOURCES, (folder) =>
    setUp('expo', ['export', ...options, '--output-dir', folder], { cwd: join(root, 'frontend') }),
  );
}

export function buildWeb(): Promise<void> {
  return buildIfStale('web', APP_SOURCES, async (folder) => {
    setUp('expo', ['export', '--platform', 'web', '--output-dir', folder], { cwd: join(root, 'frontend') });
    await addOfflineFiles(folder);
    for (const file of filesIn(folder, ['**/*.{js,wasm,css}'])) {
      const path = join(folder, file);
      const content = readFileSync(path);
      writeFileSync(`${path}.gz`, gzipSync(content));
      writeFileSync(`${path}.br`, brotliCompressSync(content, { params: { [constants.BROTLI_PARAM_QUALITY]: 9 } }));
    }
  });
}
