import type { Child } from '../../wire/index.ts';
import { looseName, nameKey } from '../cells/words.ts';
import { childNames } from '../export/log.ts';
import type { SourceChild } from '../types.ts';
import { derivedId } from './ids.ts';

export interface Destination {
  householdId: string;
  children: readonly Child[];
  /** Gets the pumping of files that hold nothing else. */
  selectedChildId: string | null;
  /** The person's own choices: a child's id, by the key of a child in the files. */
  choices: Readonly<Record<string, string>>;
}

/** Why the person has to say whose rows these are. */
export type Doubt =
  | { kind: 'unnamed' | 'unknown' }
  /** It would be this child, but for the spelling, rows from before the birth, or another birth date. */
  | { kind: 'spelling' | 'beforeBirth' | 'otherBirth'; childId: string };

/** Where the rows of one child in the files go. */
export interface ChildMatch {
  source: SourceChild;
  /** Null while the person has yet to choose. */
  childId: string | null;
  doubt?: Doubt | undefined;
  /** The id that it gets as a new child, which is `childId` if it is to be added. Null if it has no name. */
  newId: string | null;
}

export interface Evidence {
  /** The day of a child's earliest row in the files, as YYYY-MM-DD. */
  firstDayOf(source: SourceChild): string | undefined;
  hasEntries(childId: string): boolean;
  /** For our own files: the one child who already has entries of this child's, by their ids. */
  holderOf(source: SourceChild): string | undefined;
}

type Verdict = string | Doubt;

/** What apps and downloads add to a file's name. */
const NOT_A_NAME = /\.\w+( \(\d+\))?$|\(\d+\)|huckleberry|baby ?(connect|tracker|log)|export|\d{4} \d\d \d\d/g;

/** The child whom a file is named after. A name that is only a part of it may be a month, or another child's too. */
function namedAfter(file: string, children: readonly Child[]): Child | undefined {
  const base = file.slice(file.lastIndexOf('/') + 1).toLowerCase();
  const rest = looseName(base.replace(/[_-]/g, ' ').replace(NOT_A_NAME, ''));
  return only(children.filter(({ name }) => rest && looseName(name) === rest));
}

function only<T>(items: readonly T[]): T | undefined {
  return items.length === 1 ? items[0] : undefined;
}

export function defaultChildId({ selectedChildId, children, householdId }: Destination): string {
  return selectedChildId ?? children[0]?.id ?? derivedId(householdId, 'child');
}

/** Rows go to a child unasked only where nothing speaks against it and no other child could be meant. */
export function matchChildren(
  sources: readonly SourceChild[],
  destination: Destination,
  { firstDayOf, hasEntries, holderOf }: Evidence,
): ChildMatch[] {
  const { householdId, children, choices } = destination;
  const labels = childNames(children);
  const newIdOf = ({ key }: SourceChild): string => derivedId(householdId, 'child', key);
  const verdicts = new Map<SourceChild, Verdict>();
  /** The household's children whom no child of the files has been taken for. */
  const free = new Set(children);

  function checked(source: SourceChild, { id: childId, birthDate }: Child): Verdict {
    if (birthDate && source.birthDate && source.birthDate !== birthDate) return { kind: 'otherBirth', childId };
    return birthDate && (firstDayOf(source) ?? birthDate) < birthDate ? { kind: 'beforeBirth', childId } : childId;
  }

  function pair(find: (source: SourceChild) => Child | undefined, judge = checked): void {
    for (const source of sources) {
      const child = source.name === null || verdicts.has(source) ? undefined : find(source);
      if (!child) continue;
      free.delete(child);
      verdicts.set(source, judge(source, child));
    }
  }

  pair(
    (source) => children.find(({ id }) => id === source.restored?.id || id === newIdOf(source)),
    (_, { id }) => id,
  );
  pair(
    (source) => {
      const holder = holderOf(source);
      return [...free].find(({ id, name }) => id === holder && looseName(name) === looseName(source.name!));
    },
    (_, { id }) => id,
  );
  // A backup may hold two children of one name, who must stay apart. Our CSV numbers them.
  pair(({ name, restored }) =>
    restored
      ? [...free].find((child) => nameKey(child.name) === nameKey(name!))
      : children.find(({ id }) => nameKey(labels.get(id)!) === nameKey(name!)),
  );
  pair(
    ({ name }) => only([...free].filter((child) => looseName(child.name) === looseName(name!))),
    (source, child) => (hasEntries(child.id) ? { kind: 'spelling', childId: child.id } : checked(source, child)),
  );

  const unnamed = sources.filter(({ name }) => name === null);
  // A file for each child is how trackers export twins, so two of them are never both the only child's.
  const onlyChild = unnamed.length === 1 && sources.length === verdicts.size + 1 ? only(children) : undefined;

  function unpaired(source: SourceChild): Verdict {
    if (source.name !== null)
      return children.length === 0 || (source.restored && free.size === 0) ? newIdOf(source) : { kind: 'unknown' };
    if (children.length === 0) return defaultChildId(destination);
    const child = namedAfter(source.file, children) ?? onlyChild;
    return child ? checked(source, child) : { kind: 'unnamed' };
  }

  return [...sources.filter(({ name }) => name !== null), ...unnamed].map((source) => {
    const verdict = verdicts.get(source) ?? unpaired(source);
    const [sure, doubt] = typeof verdict === 'string' ? [verdict, undefined] : [null, verdict];
    return { source, doubt, childId: choices[source.key] ?? sure, newId: source.name ? newIdOf(source) : null };
  });
}
