import type { EntryBase } from '@baby-log/domain/entries';
import { MEMBER_COLORS, type Me } from '@baby-log/domain/wire';
import { i18n } from '../locale/index.ts';

export type Authored = Pick<EntryBase, 'loggedBy' | 'authorName'>;

export interface Author {
  name: string;
  /** An index into the theme's `people`. None for a deleted account, or a name that came with an import. */
  color?: number;
}

/** Who logged an entry. One that has no author yet was logged on this phone. */
export function authorOf(me: Me, { loggedBy = me.user.id, authorName: imported }: Authored): Author {
  if (imported) return { name: imported };
  const people = [...me.members, ...me.formerMembers];
  const place = people.findIndex(({ userId }) => userId === loggedBy);
  const person = people[place];
  if (!person) return { name: i18n.t('formerCaregiver') };
  return { name: person.displayName, color: (person.color ?? place) % MEMBER_COLORS };
}

export function authorName(me: Me, entry: Authored): string {
  return authorOf(me, entry).name;
}
