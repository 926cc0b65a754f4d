import type { Child, Household, Me, Units } from '@baby-log/domain/wire';
import { createContext, use } from 'react';
import { authorName, authorOf, type Author, type Authored } from './authorName.ts';
import { activeChildren, selectedChild } from './children.ts';
import { updateSettings } from './me.ts';

export const MeContext = createContext<Me | null>(null);

/** The signed-in user and their household, as last known. */
export function useMe(): Me {
  const me = use(MeContext);
  if (!me) throw new Error('useMe needs a signed-in user.');
  return me;
}

export function useHousehold(): Household {
  const { household } = useMe();
  if (!household) throw new Error('useHousehold needs a household.');
  return household;
}

export function useUnits(): Units {
  return useMe().settings.units;
}

export interface ChildSelection {
  /** An archived one only if all are archived. */
  child: Child;
  /** Without the archived ones, which are in `useMe().children`. So it can be empty. */
  children: Child[];
  select: (childId: string) => void;
}

const select = (selectedChildId: string): void => void updateSettings({ selectedChildId });

/** The log's screens open only once the household has a child, so there always is one. */
export function useSelectedChild(): ChildSelection {
  const me = useMe();
  const children = activeChildren({ children: me.children });
  const child = selectedChild(me);
  if (!child) throw new Error('useSelectedChild needs a child.');
  return { child, children, select };
}

export function useAuthorName(): (entry: Authored) => string {
  const me = useMe();
  return (entry) => authorName(me, entry);
}

export function useAuthor(): (entry: Authored) => Author {
  const me = useMe();
  return (entry) => authorOf(me, entry);
}
