import type { EntryType } from '@baby-log/domain/entries';
import type { LogEvent } from '@baby-log/domain/timers';
import type { Me } from '@baby-log/domain/wire';
import { authorOf } from '../../../account/authorName.ts';
import { authoredBy, authorKey, type AuthorFilter } from '../../../log/store/authors.ts';

export interface Caregiver {
  /** A user's id, or else the name. */
  id: string;
  name: string;
  /** The `authorKey`s of their entries. */
  authors: string[];
}

/** What the user has chosen to see. */
export interface Choice {
  /** None stands for all. */
  types: readonly EntryType[];
  caregiver: Caregiver | null;
  allChildren: boolean;
}

export const NO_CHOICE: Choice = { types: [], caregiver: null, allChildren: false };

export function toFilter({ types, caregiver, allChildren }: Choice, childId: string): AuthorFilter {
  return {
    childId: allChildren ? undefined : childId,
    types: types.length > 0 ? types : undefined,
    authors: caregiver?.authors,
  };
}

/** It leaves out some of a child's entries. */
export function narrows({ types, authors }: AuthorFilter): boolean {
  return types !== undefined || authors !== undefined;
}

/** For an event of a child that the filter shows. */
export function passes(event: LogEvent, { types, authors }: AuthorFilter): boolean {
  return (types?.includes(event.type) ?? true) && (authors?.includes(authorKey(event)) ?? true);
}

/** The members, and whoever else has entries. Imported entries that bear a member's name count as that member's. */
export function caregiversOf(me: Me, authors: readonly string[]): Caregiver[] {
  const people = [...me.members, ...me.formerMembers];
  const caregivers = new Map<string, Caregiver>();
  for (const key of new Set([...me.members.map(({ userId }) => userId), ...authors])) {
    const { name } = authorOf(me, authoredBy(key));
    const person = people.find(({ userId }) => userId === key) ?? people.find((each) => each.displayName === name);
    const id = person?.userId ?? name;
    caregivers.set(id, { id, name, authors: [...(caregivers.get(id)?.authors ?? []), key] });
  }
  return [...caregivers.values()];
}
