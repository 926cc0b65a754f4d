import type { EntryBase } from '@baby-log/domain/entries';
import type { Me } from '@baby-log/domain/wire';
import { i18n } from '../locale/index.ts';

export type Authored = Pick<EntryBase, 'loggedBy' | 'authorName'>;

/** Who logged an entry. One that has no author yet was logged on this phone. */
export function authorName(me: Me, { loggedBy = me.user.id, authorName: imported }: Authored): string {
  const isAuthor = ({ userId }: { userId: string }): boolean => userId === loggedBy;
  const author = me.members.find(isAuthor) ?? me.formerMembers.find(isAuthor);
  return imported || author?.displayName || i18n.t('formerCaregiver');
}
