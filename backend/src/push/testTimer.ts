import {
  TEST_DELAY_MS,
  TEST_LENGTH_MS,
  testRequestSchema,
  type Device,
  type TestAnswer,
  type TestTimer,
} from '@baby-log/domain/surfaces';
import type { FastifyInstance } from 'fastify';
import { callerOf } from '../auth/guard.ts';
import { transact, type Core } from '../core.ts';
import { notFound } from '../errors.ts';
import { parseInput } from '../http/input.ts';
import type { Shown } from './courier.ts';
import type { Couriers } from './deliver.ts';
import { enqueue } from './outbox.ts';
import type { DeviceRow } from './schema.ts';

/** A phone's test timer if it runs at `now`, and when it next starts or ends. */
export function testAt({ test: json }: DeviceRow, now: number): { test?: TestTimer; changesAt?: number } {
  if (!json) return {};
  const test = JSON.parse(json) as TestTimer;
  if (now < test.start) return { changesAt: test.start };
  const end = test.start + TEST_LENGTH_MS;
  return now < end ? { test, changesAt: end } : {};
}

/** The test timer takes the same way as any other: the outbox, the phone's state and its platform's courier. */
export function testTimerRoutes(app: FastifyInstance, core: Core, couriers: Couriers): void {
  function answerOf(row: DeviceRow | undefined): TestAnswer {
    if (!row) throw notFound('device');
    if (!row.test) throw notFound('test');
    const { start } = JSON.parse(row.test) as TestTimer;
    const { remote } = couriers[(JSON.parse(row.json) as Device).platform];
    return { remote, start, sent: remote && (JSON.parse(row.shown) as Shown).tested === start };
  }

  app.post('/device/test', (request) => {
    const words = parseInput(testRequestSchema, request.body);
    const { sessionId } = callerOf(request);
    return transact(core, async ({ db }) => {
      const now = core.clock.now();
      const row = await db
        .updateTable('pushDevices')
        .set({ test: JSON.stringify({ ...words, start: now + TEST_DELAY_MS } satisfies TestTimer) })
        .where('sessionId', '=', sessionId)
        .returningAll()
        .executeTakeFirst();
      const answer = answerOf(row);
      await enqueue(db, [sessionId], { kind: 'state' }, now);
      return answer;
    });
  });

  app.get('/device/test', async (request) => {
    const devices = core.db.selectFrom('pushDevices').selectAll();
    return answerOf(await devices.where('sessionId', '=', callerOf(request).sessionId).executeTakeFirst());
  });
}
