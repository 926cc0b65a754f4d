import { meSchema, patchSettings, type Me, type SettingsPatch, type Standing } from '@baby-log/domain/wire';
import { QueryObserver, replaceEqualDeep } from '@tanstack/react-query';
import { askMe, forgetAnswer } from '../api/askMe.ts';
import { rosters } from '../api/client.ts';
import { NotReached, warnUnlessOffline } from '../api/errors.ts';
import { queryClient } from '../api/queryClient.ts';
import { inTurn } from '../lib/inTurn.ts';
import { storedSignal } from '../lib/storedSignal.ts';
import { unsentSettings, uploadSettings } from './unsentSettings.ts';

/** The last answer to `GET /me`, with the settings changed since. The app opens from it, offline too. */
export const storedMe = storedSignal('me', meSchema);

export function cachedMe(): Promise<Me | null> {
  return storedMe.load();
}

/** What becomes of logs as the account changes household. */
export interface LogKeeper {
  giveUp(me: Me): Promise<void>;
  setAside(me: Me): Promise<void>;
  takeBack(userId: string, householdId: string): Promise<unknown>;
  /** Closes the open log, and erases those that were given up. */
  release(): Promise<void>;
}

let logs: LogKeeper;

export function keepLogsWith(keeper: LogKeeper): void {
  logs = keeper;
}

const changingHousehold = inTurn();

/** Takes the account out of a household. Its log is erased after a recorded removal, and otherwise kept. */
export function partFrom(householdId: string, standing: Exclude<Standing, 'member'>): Promise<void> {
  return changingHousehold(async () => {
    const me = await cachedMe();
    if (me?.household?.id !== householdId) return;
    await (standing === 'removed' ? logs.giveUp(me) : logs.setAside(me));
    // The screens go first, so that none reads a log that has been closed.
    if (storedMe.get())
      await storedMe.save({ ...me, household: null, members: [], formerMembers: [], children: [], invites: [] });
    if (standing === 'removed') queryClient.removeQueries({ queryKey: ['photo'] });
    await logs.release();
  });
}

/** Gives back what a restore took from the server. True if the answer is then out of date. */
async function handBack(known: Me | null, answer: Me): Promise<boolean> {
  if (known?.user.id !== answer.user.id) return false;
  const settingsLost = (answer.settingsAt ?? Infinity) < (known.settingsAt ?? 0);
  if (settingsLost) await unsentSettings.save(known.settings);
  if (!known.household || known.household.id === answer.household?.id) return settingsLost;
  const standing = await rosters.settle(known.household.id);
  if (standing !== 'member') await partFrom(known.household.id, standing);
  return standing === 'member' || settingsLost;
}

async function readMe(signal: AbortSignal): Promise<Me> {
  await uploadSettings();
  return askMe(signal);
}

async function fetchMe({ signal }: { signal: AbortSignal }): Promise<Me> {
  let answer = await readMe(signal);
  if (await handBack(await cachedMe(), answer)) answer = await readMe(signal);
  const { user, household } = answer;
  if (household && (await rosters.current())?.householdId !== household.id) {
    await logs.takeBack(user.id, household.id);
    await rosters.settle(household.id);
  }
  await changingHousehold(async () => {
    if (signal.aborted) return;
    const known = storedMe.get();
    // The household changed between two requests. Only `partFrom` may let go of a log.
    if (known?.household && known.household.id !== household?.id) throw new NotReached();
    const me = { ...answer, settings: patchSettings(answer.settings, unsentSettings.get() ?? null) };
    // Parts that did not change keep their identity, so that screens do not read the log again.
    await storedMe.save(replaceEqualDeep(known, me));
  });
  return answer;
}

/** Reads `/me` again. A read already under way is dropped, so an older answer never wins. */
export async function refreshMe(): Promise<void> {
  const initialData = (await cachedMe()) ?? undefined;
  const query = { queryKey: ['me'], queryFn: fetchMe, initialData, gcTime: Infinity };
  await new QueryObserver(queryClient, query).refetch({ throwOnError: true });
}

/** Takes effect at once, offline too, and is uploaded with the next read of `/me`. */
export async function updateSettings(change: SettingsPatch): Promise<void> {
  const me = storedMe.get() ?? (await cachedMe());
  if (!me) return;
  const shown = storedMe.save({ ...me, settings: patchSettings(me.settings, change) });
  await unsentSettings.load();
  await Promise.all([shown, unsentSettings.save(patchSettings(unsentSettings.get() ?? {}, change))]);
  refreshMe().catch(warnUnlessOffline);
}

export async function forgetMe(): Promise<void> {
  // Removing a query also cancels it, so a late answer cannot bring the account back.
  queryClient.removeQueries({ predicate: ({ queryKey }) => queryKey[0] !== 'config' });
  forgetAnswer();
  await Promise.all([storedMe.save(null), unsentSettings.save(null)]);
}
