import { SECOND } from '@baby-log/domain/time';
import { PUBLIC } from './auth/guard.ts';
import type { Db } from './db/schema.ts';
import { DatabaseUnavailable } from './errors.ts';
import type { Feature } from './feature.ts';

/** Anyone may ask, so a write that succeeded vouches for this long. */
const TRUSTED_MS = SECOND;

async function write(db: Db, now: number): Promise<void> {
  const row = { name: 'writtenAt', value: String(now) };
  await db
    .insertInto('meta')
    .values(row)
    .onConflict((conflict) => conflict.column('name').doUpdateSet(row))
    .execute()
    .catch((error: Error) => {
      throw new DatabaseUnavailable(`The database cannot be written: ${error.message}`);
    });
}

/** A full disk or a standby can still be read, so only a write shows that the server is of use. */
export const healthRoute: Feature = (app, { db, clock }) => {
  let probe: Promise<void> | undefined;
  let writtenAt = -Infinity;

  app.get('/health', PUBLIC, async () => {
    const now = clock.now();
    if (Math.abs(now - writtenAt) >= TRUSTED_MS) {
      await (probe ??= write(db, now).finally(() => (probe = undefined)));
      writtenAt = now;
    }
    return { status: 'ok' };
  });
};
