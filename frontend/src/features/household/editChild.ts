import { dayFromKey } from '@baby-log/domain/days';
import type { Child } from '@baby-log/domain/wire';
import { t } from 'i18next';
import { apiErrorOf } from '../../api/errors.ts';
import { formatFullDate } from '../../ui/format/index.ts';
import { cachedMe, refreshMe } from '../../account/me.ts';
import { askWhichVersion, type Version } from '../outcome/askWhichVersion.ts';
import { saveChildren } from './requests.ts';

const DETAILS = ['name', 'birthDate', 'photoUrl'] as const;
type Detail = (typeof DETAILS)[number];
type ChildEdit = Partial<Pick<Child, Detail | 'archived'>>;

function askWhich(detail: Detail, versions: Record<Version, ChildEdit>): Promise<Version | null> {
  return askWhichVersion(t(`entry:meanwhile.child.${detail}`), (version) => {
    const value = versions[version][detail];
    if (!value) return t('entry:meanwhile.none');
    if (detail === 'photoUrl') return t(`entry:meanwhile.photo.${version}`);
    return detail === 'birthDate' ? formatFullDate(dayFromKey(value)) : value;
  });
}

function only(source: ChildEdit, details: readonly Detail[]): ChildEdit {
  return Object.fromEntries(details.map((detail) => [detail, source[detail]]));
}

/**
 * Saves what differs from the child as it was `seen`. Where someone else has changed the same thing since,
 * the user chooses. Gives false, with nothing saved, if they choose neither.
 */
export async function editChild(seen: Child, edit: ChildEdit): Promise<boolean> {
  await refreshMe();
  const current = (await cachedMe())?.children.find(({ id }) => id === seen.id) ?? seen;
  const mine: Detail[] = [];
  for (const detail of DETAILS) {
    if ([undefined, seen[detail], current[detail]].includes(edit[detail])) continue;
    const kept = current[detail] === seen[detail] ? 'mine' : await askWhich(detail, { mine: edit, theirs: current });
    if (!kept) return false;
    if (kept === 'mine') mine.push(detail);
  }
  const changes = { ...only(edit, mine), archived: edit.archived };
  try {
    // An earlier server needs the name with every change.
    await saveChildren([{ id: seen.id, name: current.name, ...changes, expected: only(current, ['name', ...mine]) }]);
    return true;
  } catch (error) {
    if (apiErrorOf(error)?.code !== 'child_changed') throw error;
    return editChild(current, changes);
  }
}
