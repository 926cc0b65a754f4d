import { meSchema, type Me } from '@baby-log/domain/wire';
import { z } from 'zod';
import { heldRostersSchema } from '../api/rosterKeeper.ts';
import { storedSignal } from '../lib/storedSignal.ts';
import type { Owner } from './store/edits.ts';

const keptLogSchema = z.object({ file: z.string(), me: meSchema, roster: heldRostersSchema.shape.current });
/** A log whose household the server does not know, or whose user is not signed in, with the account as it last stood. */
export type KeptLog = z.infer<typeof keptLogSchema>;

const shelfSchema = z.object({
  kept: z.array(keptLogSchema),
  /** The files that are named after their household too, since a kept log had the user's own. */
  apart: z.array(z.string()),
  /** The files that are due to be erased, even if the app is killed first. */
  doomed: z.array(z.string()),
});
type Shelf = z.infer<typeof shelfSchema>;

/** Which logs this phone has beside the open one. */
export const shelf = storedSignal('log-shelf', shelfSchema);

const EMPTY: Shelf = { kept: [], apart: [], doomed: [] };

export async function readShelf(): Promise<Shelf> {
  return (await shelf.load()) ?? EMPTY;
}

async function update(change: (current: Shelf) => Partial<Shelf>): Promise<void> {
  await shelf.update((stored) => ({ ...(stored ?? EMPTY), ...change(stored ?? EMPTY) }));
}

const ownFile = (userId: string): string => `log-${userId}.db`;

/** A file for each user, so that someone else signing in never costs the first their unsent entries. */
export async function fileOf({ userId, householdId }: Owner): Promise<string> {
  // SQLite in a browser takes paths of up to 64 characters.
  const second = `log-${userId}-${householdId.slice(0, 6)}.db`;
  const { kept, apart } = await readShelf();
  if (apart.includes(second)) return second;
  if (!kept.some(({ file, me }) => file === ownFile(userId) && me.household?.id !== householdId))
    return ownFile(userId);
  await update((current) => ({ apart: [...current.apart, second] }));
  return second;
}

export function keep(log: KeptLog): Promise<void> {
  return update(({ kept }) => ({ kept: [...kept.filter(({ file }) => file !== log.file), log] }));
}

/** Takes a log off the shelf, to be opened again. */
export function takeBack(log: KeptLog): Promise<void> {
  return update(({ kept }) => ({ kept: kept.filter(({ file }) => file !== log.file) }));
}

export function doom(files: string[]): Promise<void> {
  return update(({ kept, doomed }) => ({
    kept: kept.filter(({ file }) => !files.includes(file)),
    doomed: [...new Set([...doomed, ...files])],
  }));
}

export function erased(file: string): Promise<void> {
  const isOther = (other: string): boolean => other !== file;
  return update(({ apart, doomed }) => ({ apart: apart.filter(isOther), doomed: doomed.filter(isOther) }));
}

/** On a new database one person has a new user id. Nobody else who signs in on this phone may see their log. */
function samePerson(one: Me, other: Me): boolean {
  if (one.user.id === other.user.id) return true;
  return one.person && other.person ? one.person === other.person : one.user.displayName === other.user.displayName;
}

export function keptFor(me: Me, kept: readonly KeptLog[] = []): KeptLog[] {
  return kept.filter((log) => samePerson(log.me, me));
}

/** Every file that holds a log of this person's. */
export async function filesOf(me: Me): Promise<string[]> {
  const { kept, apart } = await readShelf();
  const second = apart.filter((file) => file.includes(`log-${me.user.id}-`));
  return [ownFile(me.user.id), ...second, ...keptFor(me, kept).map(({ file }) => file)];
}
