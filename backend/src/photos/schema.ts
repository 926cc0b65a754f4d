import { UNUSED_PHOTO_MS, type PhotoSize } from '@baby-log/domain/photos';
import { sql, type Kysely } from 'kysely';
import { ownedBy, primaryKey, required } from '../db/columns.ts';

export interface PhotosTables {
  /** The JPEGs are in the database, so that every server has them and they go with their household. */
  photos: { id: string; householdId: string } & Record<PhotoSize, Uint8Array>;
  /** Kept apart from the JPEGs, which SQLite would read to count them and write again with each change. */
  photoNotes: {
    id: string;
    householdId: string;
    bytes: number;
    /** When to erase it unless something shows it. Null while an entry does. */
    checkAt: number | null;
  };
}

export async function createPhotosTables({ schema }: Kysely<unknown>): Promise<void> {
  await schema
    .createTable('photos')
    .addColumn('id', 'text', primaryKey)
    .addColumn('householdId', 'text', ownedBy('households'))
    .addColumn('thumb', 'bytea', required)
    .addColumn('full', 'bytea', required)
    .execute();
  await schema.createIndex('photosByHousehold').on('photos').column('householdId').execute();
}

export async function createPhotoNotes(db: Kysely<unknown>): Promise<void> {
  const { schema } = db;
  await schema
    .createTable('photoNotes')
    .addColumn('id', 'text', (column) => primaryKey(column).references('photos.id').onDelete('cascade'))
    .addColumn('householdId', 'text', required)
    .addColumn('bytes', 'integer', required)
    .addColumn('checkAt', 'bigint')
    .execute();
  await schema.createIndex('photoNotesByHousehold').on('photoNotes').columns(['householdId', 'bytes']).execute();
  await schema.createIndex('photoNotesByCheckAt').on('photoNotes').column('checkAt').execute();
  const checkAt = sql.lit(Date.now() + UNUSED_PHOTO_MS);
  await sql`insert into "photoNotes" select id, "householdId", length(thumb) + length("full"), ${checkAt} from photos`.execute(
    db,
  );
}
