import { isEmptyPatch, takeBack, type RowChange } from '@baby-log/domain/corrections';
import {
  editEntry,
  isAsImported,
  isTimerType,
  joinPatches,
  MAX_APART,
  originOf,
  patchFor,
  withApart,
  withWholeUnit,
  type Clash,
  type Entry,
  type EntryDraft,
  type EntryPatch,
  type PendingEntry,
  type TimerType,
} from '@baby-log/domain/entries';
import { toMs } from '@baby-log/domain/time';
import {
  beganAlike,
  hasRun,
  inOrder,
  laneOf,
  mergePatch,
  patchForRow,
  type AmountChoice,
  type LogEvent,
} from '@baby-log/domain/timers';
import type { Clock } from './clock.ts';
import type { Sql } from './database.ts';
import { edited } from './edits.ts';
import {
  eventOf,
  eventsBetween,
  latestEvents,
  rowsNear,
  runningEvents,
  type EditableEvent,
  type EventFilter,
} from './events.ts';
import type { Conflict } from './marks.ts';
import { editableById, rowsById, writePending, type Unsaved } from './rows.ts';

/** A patch, or a function from the event as it stands when the write has its turn to a patch or to nothing. */
export type Change = EntryPatch | ((event: LogEvent) => EntryPatch | null | undefined);

/** What a write did to a row. */
export interface Step extends RowChange {
  /** The ids of the rows of its event. */
  together: string[];
}

interface RowEdit {
  row: PendingEntry;
  patch: EntryPatch;
  together: string[];
}

const idsOf = (rows: readonly { id: string }[]): string[] => rows.map(({ id }) => id);

const setDeleted = (rows: PendingEntry[], deleted: boolean): RowEdit[] =>
  rows.map((row) => ({ row, patch: { deleted }, together: [row.local.id] }));

/** One transaction on the log. Its reads see its own writes, and it remembers them, so that they can be taken back. */
export class Writing {
  /** By row id. */
  readonly steps = new Map<string, Step>();
  /** The events read since the last write, by the id that was asked for. */
  private readonly found = new Map<string, EditableEvent | undefined>();
  private readonly sql: Sql;
  private readonly clock: Clock;
  private readonly create: (draft: EntryDraft) => PendingEntry;

  constructor(sql: Sql, clock: Clock, create: (draft: EntryDraft) => PendingEntry) {
    this.sql = sql;
    this.clock = clock;
    this.create = create;
  }

  async event(id: string): Promise<LogEvent | undefined> {
    return (await this.find(id))?.event;
  }

  rows(ids: string[]): Promise<Entry[]> {
    return rowsById(this.sql, ids);
  }

  timers(filter?: EventFilter<TimerType>): Promise<LogEvent<TimerType>[]> {
    return runningEvents(this.sql, filter);
  }

  between(filter: EventFilter, from: number, to: number): Promise<LogEvent[]> {
    return eventsBetween(this.sql, filter, from, to);
  }

  /** The latest event of a lane, leaving out the one that has the id `except`. */
  async latest({ type, childId }: Pick<Entry, 'type' | 'childId'>, except?: string): Promise<LogEvent | undefined> {
    const events = await latestEvents(this.sql, { childId, types: [type] }, 2);
    return events.find(({ rows }) => !rows.some(({ id }) => id === except));
  }

  async add(drafts: readonly EntryDraft[]): Promise<Entry[]> {
    const entries: Entry[] = [];
    for (const draft of drafts) {
      const pending = this.create(draft);
      const { id, childId, startAt, endAt } = pending.local;
      if (endAt === null)
        pending.local.origin = withApart({ childId, startAt }, await this.seenApart([pending.local], [id]));
      await writePending(this.sql, [pending], false);
      this.note(undefined, pending.local, [id]);
      entries.push(pending.local);
    }
    return entries;
  }

  /** Adds a history, none of which runs, to be uploaded beside live changes. A row that is in the log is skipped, or revived if deleted. */
  async addHistory(drafts: readonly EntryDraft[]): Promise<number> {
    const created = drafts.map((draft) => this.create({ ...draft, endAt: draft.endAt ?? draft.startAt }));
    const fresh = new Map(created.map((pending) => [pending.local.id, pending]));
    const revived: RowEdit[] = [];
    for (const row of await editableById(this.sql, [...fresh.keys()])) {
      const { id, deleted } = row.local;
      if (deleted) revived.push({ row, patch: fresh.get(id)!.local, together: [id] });
      fresh.delete(id);
    }
    await writePending(this.sql, [...fresh.values()], true);
    for (const { local } of fresh.values()) this.note(undefined, local, [local.id]);
    await this.edit([...revived, ...(await this.ofReplaced([...fresh.values()], true))], { bulk: true });
    return fresh.size + revived.length;
  }

  /** Deletes those of an import's rows that nobody has edited, and brings back what they had replaced. */
  async removeHistory(ids: string[]): Promise<{ removed: number; kept: number }> {
    const live = (await editableById(this.sql, ids)).filter(({ local }) => !local.deleted);
    const unedited = live.filter(({ local }) => isAsImported(local));
    await this.edit([...setDeleted(unedited, true), ...(await this.ofReplaced(unedited, false))], {
      bulk: true,
      undoesImport: true,
    });
    return { removed: unedited.length, kept: live.length - unedited.length };
  }

  /** Edits an event, by the id of any of its rows. Gives it as it was before; undefined if it is gone. */
  async change(id: string, change: Change): Promise<LogEvent | undefined> {
    const found = await this.find(id);
    const patch = found && (typeof change === 'function' ? change(found.event) : change);
    if (found && patch && !isEmptyPatch(patch)) await this.edit(editsOf(found, patch));
    return found?.event;
  }

  /** Edits the rows of one event, which may be deleted. */
  async patchRows(rows: readonly { id: string }[], patch: EntryPatch): Promise<void> {
    const together = idsOf(rows);
    await this.edit((await editableById(this.sql, together)).map((row) => ({ row, patch, together })));
  }

  /** Marks an event as seen now, and changes none of its values. */
  async touch(id: string): Promise<void> {
    const found = await this.find(id);
    if (found) await this.edit(editsOf(found, { deleted: false }), { restamp: true });
  }

  /** Makes two events of a lane one: the earlier covers both, and the later is deleted. Gives the id of the earlier. */
  async merge(id: string, otherId: string, amounts?: AmountChoice): Promise<string | undefined> {
    const [a, b] = [await this.event(id), await this.event(otherId)];
    if (!a || !b || a.id === b.id || laneOf(a) !== laneOf(b) || !isTimerType(a.type)) return undefined;
    const [first, second] = inOrder(a, b);
    await this.change(first.id, mergePatch(first, second, amounts));
    await this.patchRows(second.rows, { deleted: true });
    return first.id;
  }

  /** Records in a row that this write has changed that it is known to be another event than these. */
  async keepApart(id: string, others: readonly string[]): Promise<void> {
    const [row] = await editableById(this.sql, [id]);
    if (!row || !this.steps.has(id)) return;
    const local = { ...row.local, origin: withApart(originOf(row.local), others) };
    await writePending(this.sql, [{ ...row, local }], false);
    this.note(row.local, local, [id]);
  }

  async addConflicts(id: string, clashes: readonly Clash[]): Promise<void> {
    for (const { field, mine, theirs } of clashes)
      await this.sql.run('INSERT OR REPLACE INTO clashes (entry_id, field, body) VALUES (?, ?, ?)', [
        id,
        field,
        JSON.stringify({ field, mine, theirs }),
      ]);
  }

  /** Settles conflicts of one entry, all for the same side. */
  async resolve(conflicts: readonly [Conflict, ...Conflict[]], choice: 'mine' | 'theirs'): Promise<void> {
    const { entry } = conflicts[0];
    const patch = joinPatches(conflicts.map((conflict) => patchFor(conflict.field, conflict[choice])));
    const event = await this.change(entry.id, patch);
    if (!event && patch.deleted !== undefined) await this.patchRows([entry], patch);
    for (const { id } of event?.rows ?? [entry])
      for (const { field } of conflicts)
        await this.sql.run('DELETE FROM clashes WHERE entry_id = ? AND field = ?', [id, field]);
  }

  /** Takes back what an earlier write did. If anyone's later change would be lost, it writes nothing and gives false. */
  async revert(steps: ReadonlyMap<string, Step>, bulk: boolean): Promise<boolean> {
    const edits: RowEdit[] = [];
    const checked = new Set<string>();
    for (const row of await editableById(this.sql, [...steps.keys()])) {
      const step = steps.get(row.local.id)!;
      const event = step.together.flatMap((id) => steps.get(id)?.before ?? []);
      const patch = takeBack(step, row.local, event);
      // Another phone's start of the same timer may have joined it since.
      const joined = hasRun(row.local) && !checked.has(row.local.id) ? await this.event(row.local.id) : undefined;
      if (!patch || joined?.rows.some(({ id }) => !steps.has(id))) return false;
      for (const { id } of joined?.rows ?? []) checked.add(id);
      edits.push({ row, patch, together: step.together });
    }
    if (edits.length < steps.size) return false;
    await this.edit(edits, { bulk, undoesImport: bulk });
    return true;
  }

  private async find(id: string): Promise<EditableEvent | undefined> {
    if (!this.found.has(id)) this.found.set(id, await eventOf(this.sql, id));
    return this.found.get(id);
  }

  /** Deletes or restores the unfinished entries that these imported rows take the place of. */
  private async ofReplaced(rows: PendingEntry[], deleted: boolean): Promise<RowEdit[]> {
    const ids = rows.flatMap(({ local }) => local.imported?.replaces ?? []);
    const replaced = ids.length > 0 ? await editableById(this.sql, ids) : [];
    return setDeleted(
      replaced.filter(({ local }) => isAsImported(local) && !local.imported?.undone),
      deleted,
    );
  }

  private async edit(edits: RowEdit[], { bulk = false, restamp = false, undoesImport = false } = {}): Promise<void> {
    const now = this.clock.now();
    const drafts = edits.map(({ row, patch }) => editEntry(row.local, patch, now, restamp));
    if (edits.every(({ row }, index) => drafts[index] === row.local)) return;
    for (const draft of undoesImport ? drafts : [])
      if (draft.deleted && draft.imported) draft.imported = { ...draft.imported, undone: true };
    const timers = new Map<string[], Entry[]>();
    for (const [index, { row, together }] of edits.entries()) {
      const draft = drafts[index]!;
      if (draft === row.local || !(hasRun(row.local) || hasRun(draft))) continue;
      drafts[index] = { ...draft, origin: originOf(row.local) };
      if (!timers.has(together)) timers.set(together, []);
      timers.get(together)!.push(drafts[index]);
    }
    for (const [together, rows] of timers) {
      const apart = await this.seenApart(rows, together);
      for (const row of rows) row.origin = withApart(originOf(row), apart);
    }
    const unsaved: Unsaved[] = [];
    for (const [index, { row, together }] of edits.entries()) {
      const pending = drafts[index] === row.local ? undefined : edited(row, drafts[index]!, this.clock);
      if (pending) unsaved.push(pending);
      this.note(row.local, (pending ?? row).local, together);
    }
    await writePending(this.sql, unsaved, bulk);
  }

  /** The rows that this phone sees as other events than a timer's `rows`, which record them so that nothing joins them later. */
  private async seenApart(rows: Entry[], together: string[]): Promise<string[]> {
    const own = new Set(together);
    const starts = rows.map(({ startAt }) => toMs(startAt)).sort((a, b) => a - b);
    const near = await rowsNear(this.sql, rows[0]!.type, starts[0]!, starts.at(-1)!);
    // What began like any of them began like the first or the last to begin.
    const begun = [...rows].sort((a, b) => toMs(originOf(a).startAt) - toMs(originOf(b).startAt));
    const others = near.filter(
      (row) => !own.has(row.id) && (beganAlike(begun[0]!, row) || beganAlike(begun.at(-1)!, row)),
    );
    return [...new Set(idsOf(others))].sort().slice(-MAX_APART);
  }

  private note(before: Entry | undefined, after: Entry, together: string[]): void {
    this.found.clear();
    this.steps.set(after.id, { before, together, ...this.steps.get(after.id), after });
  }
}

/** An action on an event is written to each of its rows. */
function editsOf({ event, rows }: EditableEvent, patch: EntryPatch): RowEdit[] {
  const [whole, together] = [withWholeUnit(event, patch), idsOf(event.rows)];
  return rows.map((row) => ({ row, patch: patchForRow(event, row.local, whole), together }));
}
