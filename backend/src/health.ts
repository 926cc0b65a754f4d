import { randomBytes, randomUUID } from 'node:crypto';
import { SECOND } from '@baby-log/domain/time';
import { PUBLIC } from './auth/guard.ts';
import type { Db } from './db/schema.ts';
import { DatabaseUnavailable } from './errors.ts';
import type { Feature } from './feature.ts';

/** Anyone may ask, so a write that succeeded vouches for this long. */
const TRUSTED_MS = SECOND;
/** More than a page, since a full disk may still have room to overwrite a short row. */
const PROBE_BYTES = 16 * 1024;

async function write(db: Db): Promise<void> {
  const row = { name: `probe ${randomUUID()}`, value: randomBytes(PROBE_BYTES / 2).toString('hex') };
  try {
    await db.transaction().execute(async (trx) => {
      await trx.insertInto('meta').values(row).execute();
      await trx.deleteFrom('meta').where('name', '=', row.name).execute();
    });
  } catch (error) {
    throw new DatabaseUnavailable(`The database cannot be written: ${(error as Error).message}`);
  }
}

/** A full disk or a standby can still be read, so only a write shows that the server is of use. */
export const healthRoute: Feature = (app, { db, clock }) => {
  let probe: Promise<void> | undefined;
  let writtenAt = -Infinity;

  app.get('/health', PUBLIC, async () => {
    const now = clock.now();
    if (Math.abs(now - writtenAt) >= TRUSTED_MS) {
      await (probe ??= write(db).finally(() => (probe = undefined)));
      writtenAt = now;
    }
    return { status: 'ok' };
  });
};
