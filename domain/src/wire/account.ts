import { z } from 'zod';

// Answers are checked against these. Fields that a later server adds are dropped.

const id = z.string().min(1);
const time = z.iso.datetime();

export const userSchema = z.object({ id, displayName: z.string(), photoUrl: z.string().nullable(), createdAt: time });
export type User = z.infer<typeof userSchema>;

export const householdSchema = z.object({
  id,
  name: z.string(),
  ownerId: id,
  timeZone: z.string(),
  unlocked: z.boolean(),
  unlockedAt: time.nullable(),
  // The server has the last word on the trial, so a state that this version does not know locks nothing.
  trialState: z.enum(['notStarted', 'active', 'ended']).catch('notStarted'),
  trialStartAt: time.nullable(),
  entryCountTotal: z.number(),
});
export type Household = z.infer<typeof householdSchema>;

/** How many colours tell a household's members apart. */
export const MEMBER_COLORS = 8;

const memberSchema = z.object({
  userId: id,
  /** The name that the household sees: the one that they chose for it, or else their account's. */
  displayName: z.string(),
  /** Which of the `MEMBER_COLORS` is theirs, from 0. */
  color: z.int().nonnegative().optional(),
  photoUrl: z.string().nullable(),
  role: z.enum(['owner', 'caregiver']).catch('caregiver'),
  joinedAt: time,
});
export type Member = z.infer<typeof memberSchema>;

export const childSchema = z.object({
  id,
  householdId: id,
  name: z.string(),
  /** `YYYY-MM-DD` */
  birthDate: z.iso.date().nullable(),
  photoUrl: z.string().nullable(),
  archived: z.boolean(),
});
export type Child = z.infer<typeof childSchema>;

/** A unit that this version does not know reads as the metric one. */
const unitsSchema = z.object({
  weight: z.enum(['kg', 'lb']).catch('kg'),
  length: z.enum(['cm', 'in']).catch('cm'),
  temperature: z.enum(['C', 'F']).catch('C'),
  volume: z.enum(['ml', 'oz']).catch('ml'),
});
export type Units = z.infer<typeof unitsSchema>;

export const settingsSchema = z.object({
  units: unitsSchema,
  statsEnabled: z.boolean(),
  selectedChildId: id.nullable(),
});
export type Settings = z.infer<typeof settingsSchema>;

export const inviteSchema = z.object({ code: id, url: z.string(), expiresAt: time });
export type Invite = z.infer<typeof inviteSchema>;

const openInviteSchema = inviteSchema.extend({ createdBy: id });
export type OpenInvite = z.infer<typeof openInviteSchema>;

export const meSchema = z.object({
  user: userSchema,
  /** Stands for whoever signs in with this Google account, and is the same on any database. */
  person: z.string().optional(),
  settings: settingsSchema,
  /** Rises with each change to the settings. */
  settingsAt: z.number().optional(),
  /** False on a server with no store, which locks nobody out. */
  canSell: z.boolean().default(true),
  household: householdSchema.nullable(),
  members: z.array(memberSchema),
  /** People who have left the household, so that their entries keep an author. A deleted account is not here. */
  formerMembers: z.array(memberSchema.pick({ userId: true, displayName: true, color: true })),
  children: z.array(childSchema),
  /** The household's open invites, the latest first. */
  invites: z.array(openInviteSchema).optional(),
});
export type Me = z.infer<typeof meSchema>;

export const authAnswerSchema = z.object({
  sessionToken: id,
  refreshToken: id,
  /** Reads `GET /entries` while the other two are being renewed. */
  catchUpToken: id.optional(),
  user: userSchema,
});
export type AuthAnswer = z.infer<typeof authAnswerSchema>;

/** `GET /invites/:code`: what a code leads to, without using it up. */
export const invitePreviewSchema = z.object({ householdId: id, householdName: z.string(), invitedBy: z.string() });
export type InvitePreview = z.infer<typeof invitePreviewSchema>;

/** `GET /config`, which needs no token. */
export const serverConfigSchema = z.object({
  /** The server has the stand-ins: `POST /auth/demo {name}`, local billing and logged pushes. */
  demo: z.boolean(),
  /** How to start Google sign-in, or null if the server has no client ids. */
  google: z
    .object({
      /** The web client: the first of `clientIds`. */
      clientId: z.string(),
      clientIds: z.array(z.string()),
      issuer: z.string(),
      authorizationEndpoint: z.string(),
    })
    .nullable(),
});
export type ServerConfig = z.infer<typeof serverConfigSchema>;

/** The `error` of every refusal. The last three are there if a limit is the cause. */
export const apiErrorSchema = z.object({
  code: z.string(),
  message: z.string(),
  limit: z.string().optional(),
  max: z.number().optional(),
  retryAfterMs: z.number().optional(),
});
export type ApiError = z.infer<typeof apiErrorSchema>;
