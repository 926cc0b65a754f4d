import { fileURLToPath } from 'node:url';
import { DatabaseUnavailable, UsageError } from './errors.ts';

const HELP = `Usage: shared-baby-log COMMAND

  serve                         Run the production server. Needs GOOGLE_CLIENT_IDS.
  demo [--memory] [--lan]       Run it for this computer only, with sign-in by name and a pretend
                                store. With --memory, nothing is kept. With --lan, phones on the
                                local network can reach it, and anyone there can sign in.
  stats [--json | --html FILE]  Print the anonymous statistics.
  import-preview FILE... [--time-zone ZONE] [--date-order dmy|mdy]
                                Show as JSON what importing these files would add.
  backup FILE                   Copy the SQLite database, photos included, even while it is in use.
  restore FILE                  Put a backup into a DATA_DIR that has no database.
  move-to-postgres              Copy a stopped server's SQLite database into the empty one at
                                DATABASE_URL.

Settings are environment variables:

  PORT               4100; 0 picks a free one
  HOST               127.0.0.1
  DATA_DIR           .data, the folder of the SQLite database
  DATABASE_URL       postgres://..., to use PostgreSQL instead
  PUBLIC_URL         The address in invite links
  GOOGLE_CLIENT_IDS  Comma-separated OAuth client ids, the web client first
  TRUST_PROXY        The addresses of your reverse proxies`;

const webDir = fileURLToPath(new URL('../../dist/web', import.meta.url));

/** Each is loaded when it is run, so that none pays for another's libraries. */
const commands = new Map<string, (args: string[]) => Promise<void>>([
  ['serve', async (args) => (await import('./commands/serve.ts')).run('serve', args, webDir)],
  ['demo', async (args) => (await import('./commands/serve.ts')).run('demo', args, webDir)],
  ['stats', async (args) => (await import('./commands/stats.ts')).run(args)],
  ['import-preview', async (args) => (await import('./commands/importPreview.ts')).run(args)],
  ['backup', async (args) => (await import('./commands/backup.ts')).backup(args)],
  ['restore', async (args) => (await import('./commands/backup.ts')).restore(args)],
  ['move-to-postgres', async (args) => (await import('./commands/moveToPostgres.ts')).run(args)],
]);

/** Mistakes in arguments, settings and files, which a stack would not help to explain. */
function isExpected(error: unknown): error is Error {
  const { code, syscall } = error as NodeJS.ErrnoException;
  return (
    error instanceof UsageError ||
    error instanceof DatabaseUnavailable ||
    !!syscall ||
    /^ERR_PARSE_ARGS/.test(`${code}`)
  );
}

const [name = 'help', ...args] = process.argv.slice(2);
try {
  const command = commands.get(name);
  if (name === 'help' || [name, ...args].some((arg) => arg === '--help' || arg === '-h')) console.log(HELP);
  else if (command) await command(args);
  else throw new UsageError(`There is no command "${name}".\n\n${HELP}`);
} catch (error) {
  console.error(isExpected(error) ? error.message : error);
  process.exitCode = 1;
}
