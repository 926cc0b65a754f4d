import { nameKey } from '@baby-log/domain/transfer';
import type { Me } from '@baby-log/domain/wire';
import { confirm } from '../../ui/index.ts';
import { createHousehold, saveChildren } from '../household/requests.ts';
import { i18n } from '../../locale/index.ts';
import { eraseDoomedLogs, withLogFile } from '../../log/files.ts';
import { openLog } from '../../log/openLog.ts';
import { doom, keptFor, shelf, type KeptLog } from '../../log/shelf.ts';
import { cachedMe } from '../../account/me.ts';
import { createSignal, useSignal } from '../../lib/signal.ts';
import { adoptedId, adoptLog } from '../../log/sync/adopt.ts';

const t = i18n.getFixedT(null, 'account');

/** The household, or '' for none, in which the user has put off deciding. Joining another asks again. */
export const postponedIn = createSignal<string | null>(null);

/** The latest of this person's logs that belong to no household on the server. */
export function useKeptLog(me: Me): KeptLog | undefined {
  const isOpen = (log: KeptLog): boolean => log.me.user.id === me.user.id && log.me.household?.id === me.household?.id;
  return keptFor(me, useSignal(shelf)?.kept).findLast((log) => !isOpen(log));
}

async function erase({ file }: KeptLog): Promise<void> {
  await doom([file]);
  await eraseDoomedLogs();
}

/** Adds the children that the household lacks, and gives the id of each there. */
async function bringChildren({ me: old }: KeptLog, { household, children }: Me): Promise<Map<string, string>> {
  const ids = new Map<string, string>();
  const missing = [];
  for (const { id, name, birthDate, archived } of old.children) {
    const adopted = adoptedId(id, household!.id);
    const free = children.filter((child) => ![...ids.values()].includes(child.id));
    const present = free.find((child) => child.id === adopted) ?? free.find((c) => nameKey(c.name) === nameKey(name));
    ids.set(id, present?.id ?? adopted);
    if (!present) missing.push({ id: adopted, name, birthDate, archived });
  }
  await saveChildren(missing);
  return ids;
}

/** Moves a kept log into the user's household, which is made if they have none. It can be repeated after a failure. */
export async function moveIn(kept: KeptLog): Promise<void> {
  if (!(await cachedMe())?.household) await createHousehold(kept.me.household!.name);
  const childIds = await bringChildren(kept, (await cachedMe())!);
  const people = [...kept.me.formerMembers, ...kept.me.members];
  const others = people.filter(({ userId }) => userId !== kept.me.user.id);
  const authorNames = new Map(others.map(({ userId, displayName }) => [userId, displayName]));
  const { store, sync } = (await openLog())!;
  // Another caregiver may have brought the same entries, which these then merge with.
  await sync.syncNow();
  await withLogFile(kept.file, (sql) => adoptLog(store, sql, { childIds, authorNames }));
  await erase(kept);
}

export async function askToErase(kept: KeptLog): Promise<void> {
  const agreed = await confirm({
    title: t('kept.eraseTitle', { household: kept.me.household?.name ?? '' }),
    message: t('kept.eraseMessage'),
    confirmLabel: t('kept.erase'),
    destructive: true,
    typed: t('deletion.word'),
  });
  if (agreed) await erase(kept);
}
