import type { Child, Me } from '@baby-log/domain/wire';

export function activeChildren({ children }: Pick<Me, 'children'>): Child[] {
  return children.filter((child) => !child.archived);
}

/** The chosen child, or the first one if none is chosen or that one has been archived. If all are, the latest. */
export function selectedChild(me: Me): Child | undefined {
  const children = activeChildren(me);
  return children.find((child) => child.id === me.settings.selectedChildId) ?? children[0] ?? me.children.at(-1);
}
