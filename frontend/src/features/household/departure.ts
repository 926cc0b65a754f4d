import type { Me, Member } from '@baby-log/domain/wire';
import { apiErrorOf } from '../../api/errors.ts';
import { confirm, type Confirmation } from '../../ui/index.ts';
import { i18n } from '../../locale/index.ts';
import { openLog } from '../../log/index.ts';
import { keptFor, readShelf } from '../../log/shelf.ts';
import { signOut } from '../session/account.ts';
import { leaveHousehold, removeMember } from './requests.ts';

const t = i18n.getFixedT(null, 'account');

/** Says who owns the household once this user goes, if that changes. */
export function heirNotice({ user, household, members }: Me): string | undefined {
  if (household?.ownerId !== user.id) return undefined;
  const bySeniority = (a: Member, b: Member): number => a.joinedAt.localeCompare(b.joinedAt);
  const [heir] = members.filter(({ userId }) => userId !== user.id).sort(bySeniority);
  return heir && t('household.heir', { name: heir.displayName });
}

/** Says how many entries only this phone holds, if any. */
export async function unsyncedWarning(): Promise<string | undefined> {
  const count = await (await openLog())?.store.read.unsyncedCount();
  return count ? t('settings.unsynced', { count }) : undefined;
}

const sentences = (...parts: (string | undefined)[]): string => parts.filter(Boolean).join(' ');

/** Says what clearing this phone would lose for good. Empty if nothing. */
export async function lossWarning(me: Me): Promise<string> {
  const kept = keptFor(me, (await readShelf()).kept);
  const warnings = kept.map((log) => t('kept.wouldBeLost', { household: log.me.household?.name ?? '' }));
  return sentences(await unsyncedWarning(), ...warnings);
}

/** Asks once more if the server says that nobody else would remain. Gives false if the user backs out. */
export async function depart(me: Me, go: (deleteHousehold: boolean) => Promise<void>): Promise<boolean> {
  try {
    await go(false);
    return true;
  } catch (error) {
    if (apiErrorOf(error)?.code !== 'would_delete_household') throw error;
  }
  const agreed = await confirm(deletionQuestion(t('household.lastTitle', { household: me.household?.name ?? '' })));
  if (agreed) await go(true);
  return agreed;
}

function deletionQuestion(title: string): Confirmation {
  return { title, message: t('household.lastMessage'), confirmLabel: t('household.lastConfirm'), destructive: true };
}

export async function askToLeave(me: Me): Promise<void> {
  const household = me.household?.name ?? '';
  if (me.members.length === 1) {
    const question = deletionQuestion(t('household.leaveAloneTitle', { household }));
    if (await confirm({ ...question, typed: t('deletion.word') })) await leaveHousehold(me, true);
    return;
  }
  const agreed = await confirm({
    title: t('household.leaveTitle', { household }),
    message: sentences(await unsyncedWarning(), t('household.leaveMessage'), heirNotice(me)),
    confirmLabel: t('household.leaveConfirm'),
    destructive: true,
    typed: t('household.leaveWord'),
  });
  if (agreed) await depart(me, (deleteHousehold) => leaveHousehold(me, deleteHousehold));
}

export async function askToRemove({ userId, displayName }: Member): Promise<void> {
  const agreed = await confirm({
    title: t('household.removeTitle', { name: displayName }),
    message: t('household.removeMessage'),
    confirmLabel: t('household.removeConfirm'),
    destructive: true,
  });
  if (agreed) await removeMember(userId);
}

export async function askToSignOut(me: Me): Promise<void> {
  const warning = await lossWarning(me);
  const agreed = await confirm({
    title: t('settings.signOutTitle'),
    message: sentences(warning, me.household ? t('settings.signOutMessage') : undefined),
    confirmLabel: t('settings.signOut'),
    destructive: Boolean(warning),
    typed: warning ? t('deletion.word') : undefined,
  });
  if (agreed) await signOut(me);
}
