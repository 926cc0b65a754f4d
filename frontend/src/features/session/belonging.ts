import type { Me } from '@baby-log/domain/wire';
import type { LogKeeper } from '../../account/me.ts';
import { closeLog, eraseDoomedLogs } from '../../log/files.ts';
import { rosters } from '../../api/client.ts';
import { unsentEventsIn } from '../../log/salvage.ts';
import { doom, fileOf, keep, readShelf, takeBack, type KeptLog } from '../../log/shelf.ts';
import { noteLeftBehind } from './leftBehind.ts';

// What becomes of a log when its account or household changes. Only `giveUpLog` leads to an erasure.

export async function logFileOf({ user, household }: Me): Promise<string | undefined> {
  return household ? fileOf({ userId: user.id, householdId: household.id }) : undefined;
}

/** After a recorded removal. The file goes with the next `eraseDoomedLogs`, once no screen shows it. */
async function giveUpLog(me: Me): Promise<void> {
  const file = await logFileOf(me);
  if (!file) return;
  await noteLeftBehind(me, await unsentEventsIn(file));
  await doom([file]);
  await rosters.hold();
}

export async function setLogAside(me: Me): Promise<void> {
  const file = await logFileOf(me);
  if (file && me.children.length > 0) await keep({ file, me, roster: await rosters.current() });
  await rosters.hold();
}

/** Takes up a user's kept log again: that of one household, or else their latest. */
export async function takeLogBack(userId: string, householdId?: string): Promise<KeptLog | undefined> {
  const { kept } = await readShelf();
  const log = kept.findLast(({ me }) => me.user.id === userId && (!householdId || me.household?.id === householdId));
  if (!log) return undefined;
  await rosters.hold(log.roster);
  await takeBack(log);
  return log;
}

export const logKeeper: LogKeeper = {
  giveUp: giveUpLog,
  setAside: setLogAside,
  takeBack: takeLogBack,
  release: () => closeLog().then(eraseDoomedLogs),
};
