import { z } from 'zod';
import { HOUR } from '../time/index.ts';
import { snapshotSchema } from './snapshot.ts';
import { testTimerSchema } from './testTimer.ts';

/** iOS ends a Live Activity after 8 hours, so one is replaced at this age. */
export const ACTIVITY_RENEWAL_MS = 7.5 * HOUR;
const MAX_ACTIVITIES = 20;

/** The words on a timer's card. The phone supplies them, so pushes speak its language. */
export const WORD_KEYS = [
  'nap',
  'night',
  'breastfeed',
  'pump',
  'L',
  'R',
  'since',
  'pausedAfter',
  'ended',
  'stop',
  'switchSide',
  'pause',
  'resume',
] as const;

function canFormat({ locale, timeZone }: { locale: string; timeZone: string }): boolean {
  try {
    return new Intl.DateTimeFormat(locale, { timeZone }).format(0) !== '';
  } catch {
    return false;
  }
}

const displaySchema = z
  .object({
    words: z.record(z.enum(WORD_KEYS), z.string().max(40)),
    locale: z.string().max(100),
    timeZone: z.string().max(100),
    hour12: z.boolean(),
    /** False on the phone of someone who is off duty. */
    othersTimers: z.boolean(),
    /** True time minus the phone's clock, by which the system counts. */
    clockOffsetMs: z.number().int(),
  })
  .refine(canFormat, 'Unknown locale or time zone');

const appleToken = z.hex().min(16).max(512);

/** A Live Activity that the phone started itself. Its token comes a moment later. */
export const activitySchema = z.object({
  id: z.string().max(100),
  timerId: z.string().max(100),
  startedAt: z.number().int(),
  token: appleToken.optional(),
});

const common = {
  display: displaySchema,
  /** The user allows notifications. Widgets are refreshed either way. */
  notifications: z.boolean(),
};

/** `PUT /device`: how to reach the phone of this session. Each call replaces the last. */
export const deviceSchema = z.discriminatedUnion('platform', [
  z.object({ ...common, platform: z.literal('android'), token: z.string().min(1).max(1000) }),
  z.object({
    ...common,
    platform: z.literal('ios'),
    token: appleToken,
    /** Starts a Live Activity. Left out where they are off, or cannot listen to a channel. */
    startToken: appleToken.optional(),
    activities: z.array(activitySchema).max(MAX_ACTIVITIES),
  }),
]);

export type Display = z.infer<typeof displaySchema>;
export type Words = Display['words'];
export type OwnActivity = z.infer<typeof activitySchema>;
export type Device = z.infer<typeof deviceSchema>;

/** `remote` is false if the server has only the local gateway for this platform, so that no push will come. */
export const deviceAnswerSchema = z.object({ remote: z.boolean() });
export type DeviceAnswer = z.infer<typeof deviceAnswerSchema>;

/** The Android channel of visible notices. Android freezes a channel's settings, so changing them takes a new id. */
export const NOTICE_CHANNEL = 'notices-1';

/** A visible notification, such as the trial reminder. */
export interface Notice {
  /** A later notice with the same id takes its place. */
  id: string;
  title: string;
  body: string;
  /** The screen that a tap opens. */
  path: 'home' | 'purchase';
}

/** The key under which a push's data holds a `StatePush`, as JSON. */
export const STATE_KEY = 'state';

export const statePushSchema = z.object({
  householdId: z.string(),
  /** The `storedAt` of the household's latest change, which `snapshot` includes. */
  version: z.string(),
  snapshot: snapshotSchema,
  test: testTimerSchema.optional(),
});
export type StatePush = z.infer<typeof statePushSchema>;

/** The state in a push's data. A push without one, or with one that cannot be read, only asks the phone to sync. */
export function readStatePush(data: Record<string, unknown>): StatePush | undefined {
  try {
    return statePushSchema.parse(JSON.parse(String(data[STATE_KEY])));
  } catch {
    return undefined;
  }
}
