import { KEPT_PHOTOS, UNUSED_PHOTO_MS } from '@baby-log/domain/photos';
import type { Database, Sql } from './database.ts';
import { writeMeta } from './schema.ts';

export interface KeptPhoto {
  id: string;
  takenAt: number;
  jpeg: Uint8Array;
}

export async function keptIds(sql: Sql): Promise<string[]> {
  return (await sql.all<{ id: string }>('SELECT id FROM photos')).map(({ id }) => id);
}

export async function findKept(sql: Sql, id: string): Promise<KeptPhoto | undefined> {
  return (await sql.all<KeptPhoto>('SELECT id, taken_at AS takenAt, jpeg FROM photos WHERE id = ?', [id]))[0];
}

/** No photo is kept for longer than the server keeps an unused one, so none outlives its deletion or comes back from it. */
export async function eraseOldPhotos(db: Database, now: number): Promise<void> {
  const old = `photos WHERE taken_at <= ? OR id IN (SELECT id FROM photos ORDER BY taken_at DESC LIMIT -1 OFFSET ${KEPT_PHOTOS})`;
  const params = [now - UNUSED_PHOTO_MS];
  if ((await db.read((sql) => sql.all(`SELECT 1 FROM ${old}`, params))).length === 0) return;
  await db.transaction(async (sql) => {
    await sql.run(`DELETE FROM ${old}`, params);
    await writeMeta(sql, { tracesLeft: 'true' });
  });
}

/** The photos that were lately added on this phone, to hand back if the server loses them. */
export class KeptPhotos {
  private readonly db: Database;

  constructor(db: Database) {
    this.db = db;
  }

  async keep({ id, takenAt, jpeg }: KeptPhoto): Promise<void> {
    await this.db.write((sql) => sql.run('INSERT OR IGNORE INTO photos VALUES (?, ?, ?)', [id, takenAt, jpeg]));
    // This leaves their age to the next catch-up, which knows the time better.
    await eraseOldPhotos(this.db, 0);
  }

  ids(): Promise<string[]> {
    return this.db.read(keptIds);
  }

  find(id: string): Promise<KeptPhoto | undefined> {
    return this.db.read((sql) => findKept(sql, id));
  }
}
