export const handover = {
  news: {
    title: 'Since you last looked',
    person: '{{name}} {{deeds}}',
    count: { logged: 'logged {{count}}', changed: 'changed {{count}}', deleted: 'deleted {{count}}' },
    more: 'and more',
    by: { changed: 'Changed by {{name}}', deleted: 'Deleted by {{name}}' },
    deletedSince: 'Deleted since',
    rest: 'Earlier entries are in the timeline.',
    none: 'Nothing new',
    noneHint: 'What others log, change or delete while you are away is listed here.',
  },
  /** Doses that met only after syncing. */
  double: {
    title: '{{medicine}} was logged more than once for {{name}}',
    message: 'Each was saved before its phone knew of the other. If one is a mistake, delete it in the timeline.',
    short: 'Logged on phones that did not know of each other’s dose',
    ok: 'Got it',
  },
} as const;
