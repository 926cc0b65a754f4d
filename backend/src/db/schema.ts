import type { EntryType } from '@baby-log/domain/entries';
import type { Kysely } from 'kysely';
import type { EntriesTables } from '../entries/schema.ts';
import type { HouseholdTables } from '../households/schema.ts';
import type { PhotosTables } from '../photos/schema.ts';
import type { PurchasesTables } from '../purchases/schema.ts';
import type { PushTables } from '../push/schema.ts';
import type { RosterTables } from '../roster/schema.ts';
import type { StatsTables } from '../stats/schema.ts';

// Times are epoch milliseconds and flags are 0 or 1, which both databases store alike.

export interface UserRow {
  id: string;
  authSubject: string;
  displayName: string;
  photoUrl: string | null;
  /** JSON of `Settings`. */
  settings: string;
  /** Wrong invite codes tried since `guessedAt`. */
  guesses: number;
  guessedAt: number;
  createdAt: number;
}

/** One sign-in on one device. */
export interface SessionRow {
  id: string;
  userId: string;
  /** The key that signs its tokens. */
  secret: string;
  /** How often its tokens have rotated. */
  generation: number;
  refreshedAt: number;
}

export interface HouseholdRow {
  id: string;
  name: string;
  ownerId: string;
  timeZone: string;
  unlockedAt: number | null;
  trialStartAt: number | null;
  /** Entries that are not deleted. */
  entryCountTotal: number;
  /** The latest `storedAt` of its entries. */
  lastStoredAt: number;
  /** JSON of the entries that its running timers are read from, kept in step by every write. */
  timerRows: string;
}

export interface ChildRow {
  id: string;
  householdId: string;
  name: string;
  birthDate: string | null;
  photoUrl: string | null;
  archived: 0 | 1;
  /** Hides the child for as long as they have no entries. */
  deleted: 0 | 1;
  createdAt: number;
}

export interface InviteRow {
  code: string;
  householdId: string;
  createdBy: string;
  /** Its place in time among the household's joins and leaves. */
  issuedAt: number;
  expiresAt: number;
  usedBy: string | null;
}

/** `json` is the entry in wire form; the other columns repeat what queries look for. */
export interface EntryRow {
  id: string;
  householdId: string;
  childId: string;
  type: EntryType;
  startAt: number;
  deleted: 0 | 1;
  storedAt: number;
  mark: number;
  deletedAt: number | null;
  /** When only its marker is to be left. Null for an entry that is not deleted, or is erased for good. */
  eraseAt: number | null;
  json: string;
}

export interface Tables
  extends EntriesTables, HouseholdTables, RosterTables, StatsTables, PushTables, PurchasesTables, PhotosTables {
  meta: { name: string; value: string };
  users: UserRow;
  sessions: SessionRow;
  /** The sessions of deleted accounts, so that their phones can be told to erase the log. */
  deletedSessions: { id: string; deletedAt: number };
  households: HouseholdRow;
  memberships: { userId: string; householdId: string; joinedAt: number };
  formerMembers: { householdId: string; userId: string };
  invites: InviteRow;
  children: ChildRow;
  entries: EntryRow;
}

/** The database, or a transaction on it. */
export type Db = Kysely<Tables>;
