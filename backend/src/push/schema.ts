import type { Kysely } from 'kysely';
import { ownedBy, primaryKey, required } from '../db/columns.ts';

/** The phone of a session. It goes with the session, so signing out stops its pushes. */
export interface DeviceRow {
  sessionId: string;
  userId: string;
  token: string;
  /** JSON of `Device`. */
  json: string;
  /** JSON of `Shown`. */
  shown: string;
  /** JSON of the `TestTimer` that the phone last asked for. */
  test: string | null;
}

export interface OutboxRow {
  /** Names the subject, so that a later job for it takes the place of one that still waits. */
  id: string;
  sessionId: string | null;
  /** JSON of `Job`. */
  job: string;
  /** Rises each time the job is asked for, so that a change during its delivery is not lost. */
  revision: number;
  dueAt: number;
  /** Until then a server is delivering it, or it is backing off. */
  heldUntil: number;
  attempts: number;
}

export interface PushTables {
  pushDevices: DeviceRow;
  pushOutbox: OutboxRow;
}

export async function createPushTables({ schema }: Kysely<unknown>): Promise<void> {
  const steps = [
    schema
      .createTable('pushDevices')
      .addColumn('sessionId', 'text', (column) => ownedBy('sessions')(column).primaryKey())
      .addColumn('userId', 'text', required)
      .addColumn('token', 'text', (column) => column.notNull().unique())
      .addColumn('json', 'text', required)
      .addColumn('shown', 'text', required),
    schema.createIndex('pushDevicesByUser').on('pushDevices').column('userId'),

    schema
      .createTable('pushOutbox')
      .addColumn('id', 'text', primaryKey)
      .addColumn('sessionId', 'text', (column) => column.references('pushDevices.sessionId').onDelete('cascade'))
      .addColumn('job', 'text', required)
      .addColumn('revision', 'integer', required)
      .addColumn('dueAt', 'bigint', required)
      .addColumn('heldUntil', 'bigint', required)
      .addColumn('attempts', 'integer', required),
    schema.createIndex('pushOutboxByDue').on('pushOutbox').column('dueAt'),
    schema.createIndex('pushOutboxBySession').on('pushOutbox').column('sessionId'),
  ];
  for (const step of steps) await step.execute();
}

export async function addTestTimers({ schema }: Kysely<unknown>): Promise<void> {
  await schema.alterTable('pushDevices').addColumn('test', 'text').execute();
}
