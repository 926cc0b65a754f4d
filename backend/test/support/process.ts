import { spawn, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { createInterface } from 'node:readline';
import { fileURLToPath } from 'node:url';
import type { Env } from '../../src/config.ts';

const MAIN = fileURLToPath(new URL('../../src/main.ts', import.meta.url));
/** The bundle that users run. From source, stripping types costs the server tens of megabytes. */
export const BUILT_MAIN = fileURLToPath(new URL('../../../dist/server/main.js', import.meta.url));

function environment(env: Env) {
  const { PATH, NODE_COMPILE_CACHE } = process.env;
  return { PATH, NODE_COMPILE_CACHE, PORT: '0', LOG_LEVEL: 'warn', ...env };
}

/** Runs a command of the program to its end. */
export function runCommand(args: string[], env: Env = {}) {
  return spawnSync(process.execPath, [MAIN, ...args], { env: environment(env), encoding: 'utf8', maxBuffer: 2 ** 28 });
}

/** The real server as a process of its own. Give it `storage.env`, or `['demo', '--memory']`. */
export async function spawnServer(env: Env, args = ['demo'], main = MAIN) {
  const child = spawn(process.execPath, [main, ...args], { env: environment(env), stdio: ['ignore', 'pipe', 'pipe'] });
  let stderr = '';
  child.stderr.on('data', (text) => (stderr += text));
  const exited = once(child, 'close');
  const killWithUs = () => child.kill('SIGKILL');
  process.once('exit', killWithUs);
  void exited.then(() => process.off('exit', killWithUs));

  const url = await new Promise<string>((resolve, reject) => {
    createInterface(child.stdout).once('line', (line) => resolve(line.slice(line.indexOf('http'))));
    void exited.then(() => reject(new Error(`The server did not start:\n${stderr}`)));
  });
  const end = (signal: NodeJS.Signals) => async (): Promise<number | null> => {
    child.kill(signal);
    return (await exited)[0];
  };
  return { url, pid: child.pid!, stderr: () => stderr, close: end('SIGTERM'), kill: end('SIGKILL') };
}
