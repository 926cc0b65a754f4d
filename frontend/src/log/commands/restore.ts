import type { Outcome } from './outcome.ts';
import { run, type CommandContext } from './run.ts';

/** Brings back a deleted event, by the ids of its rows. Like Undo, it does not count as logging. */
export function restore(context: CommandContext, rowIds: string[]): Promise<Outcome> {
  return run(context, {
    places: true,
    async work(action) {
      const rows = (await action.log.rows(rowIds)).filter(({ deleted, erased }) => deleted && !erased);
      await action.log.patchRows(rows, { deleted: false });
      action.count('entry_restored');
      return rows.slice(0, 1).map(({ id }) => id);
    },
  });
}
