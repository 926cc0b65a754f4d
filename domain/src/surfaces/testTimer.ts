import { z } from 'zod';
import { SECOND } from '../time/index.ts';
import type { TimerCard } from './cards.ts';

/** Time to lock the phone before the test timer starts. */
export const TEST_DELAY_MS = 5 * SECOND;
export const TEST_LENGTH_MS = 30 * SECOND;

/** `POST /device/test`: the words on the test timer's card. */
export const testRequestSchema = z.object({ title: z.string().max(80), detail: z.string().max(80) });

/** A timer that one phone asked to be sent. It is in no log. */
export const testTimerSchema = testRequestSchema.extend({ start: z.number() });
export type TestTimer = z.infer<typeof testTimerSchema>;

/** The answer of `POST` and `GET /device/test`. `sent` once FCM or APNs has accepted the timer's push. */
export const testAnswerSchema = z.object({ remote: z.boolean(), start: z.number(), sent: z.boolean() });
export type TestAnswer = z.infer<typeof testAnswerSchema>;

/** The card of a test timer, unless its time is up. */
export function testCards(test: TestTimer | undefined, now: number, clockOffsetMs: number): TimerCard[] {
  if (!test || now >= test.start + TEST_LENGTH_MS) return [];
  const { title, detail, start } = test;
  return [{ id: `test-${start}`, kind: 'test', title, detail, countFrom: start - clockOffsetMs, actions: [] }];
}
