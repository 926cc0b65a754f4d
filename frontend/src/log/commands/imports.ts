import type { EntryDraft } from '@baby-log/domain/entries';
import { toMs, type IsoTime } from '@baby-log/domain/time';
import { laneOf } from '@baby-log/domain/timers';
import type { LogStore } from '../store/logStore.ts';
import type { Writing } from '../store/writing.ts';
import type { Outcome } from './outcome.ts';
import { run, type CommandContext } from './run.ts';

/** The rows of one transaction, which is as long as a tap has to wait. */
const SLICE = 200;
/** After someone's tap, the screen has the phone to itself for this long. */
const GIVE_WAY_MS = 500;

type Progress = (fraction: number) => void;

export interface Undone {
  removed: number;
  /** The entries that stay, because someone has edited them. */
  kept: number;
}

/** Does `work` for each slice in a transaction of its own. Between them, all else has its turn. */
async function inSlices<T>(
  store: LogStore,
  items: readonly T[],
  work: (log: Writing, slice: T[]) => Promise<void>,
  onProgress?: Progress,
): Promise<void> {
  const pause = (ms: number): Promise<void> => new Promise((resolve) => store.clock.device.after(ms, resolve));
  let tapped = false;
  const unsubscribe = store.subscribe(({ origin }) => void (tapped ||= origin === 'local'));
  const storing = store.inBulk(async (write) => {
    for (let done = 0; done < items.length; done += SLICE) {
      onProgress?.(done / items.length);
      await pause(0);
      // A tap that waited for the last slice has to be stored before it can be heard of.
      await store.idle();
      if (tapped) {
        tapped = false;
        await pause(GIVE_WAY_MS);
      }
      await write((log) => work(log, items.slice(done, done + SLICE)));
    }
  });
  await storing.finally(unsubscribe);
}

/** The first slice holds whatever would end a running timer, so that its question comes before anything is stored. */
async function split(store: LogStore, drafts: EntryDraft[]): Promise<[first: EntryDraft[], rest: EntryDraft[]]> {
  const ending = (await store.read.timers()).flatMap(
    (timer) => drafts.find((draft) => laneOf(draft) === laneOf(timer) && toMs(draft.startAt) > timer.start) ?? [],
  );
  const first = new Set([...ending, ...drafts.slice(0, SLICE)]);
  return [[...first], drafts.filter((draft) => !first.has(draft))];
}

async function takeOut(store: LogStore, at: IsoTime, onProgress?: Progress): Promise<Undone> {
  const undone = { removed: 0, kept: 0 };
  async function remove(log: Writing, ids: string[]): Promise<void> {
    const { removed, kept } = await log.removeHistory(ids);
    undone.removed += removed;
    undone.kept += kept;
  }
  await inSlices(store, await store.read.importedIds(at, store.clock.now()), remove, onProgress);
  return undone;
}

/** Adds a history a slice at a time. None of it runs. If it is interrupted, the slices so far stay. */
export async function importAll(
  context: CommandContext,
  drafts: EntryDraft[],
  onProgress?: Progress,
): Promise<Outcome> {
  const { store } = context;
  const [first, rest] = drafts.length > SLICE ? await split(store, drafts) : [drafts, []];
  const at = drafts[0]?.imported?.at;

  async function carryOn(outcome: Outcome): Promise<Outcome> {
    if (outcome.status === 'ask') return { ...outcome, proceed: async () => carryOn(await outcome.proceed()) };
    if (rest.length === 0 || (outcome.status !== 'done' && outcome.status !== 'unchanged')) return outcome;
    const begun = outcome.status === 'done' ? outcome : undefined;
    let imported = begun?.imported ?? 0;
    await inSlices(store, rest, async (log, slice) => void (imported += await log.addHistory(slice)), onProgress);

    async function undo(): Promise<boolean> {
      const past = (await store.read.imports(store.clock.now())).find((each) => each.at === at);
      if (!past || past.edited > 0 || (await begun?.undo()) === false) return false;
      await takeOut(store, past.at);
      return true;
    }
    return imported > 0 ? { status: 'done', events: [], conflicts: [], imported, undo } : outcome;
  }

  return carryOn(
    await run(context, {
      logs: true,
      places: true,
      bulk: true,
      undone: 'import.undone',
      async work(action) {
        action.imported = await action.log.addHistory(first);
        action.count('import.confirmed');
        return [];
      },
    }),
  );
}

/** Deletes what an import brought and nobody has edited since. If it is interrupted, it can be run again. */
export async function undoImport(
  { store, count }: CommandContext,
  at: IsoTime,
  onProgress?: Progress,
): Promise<Undone> {
  const undone = await takeOut(store, at, onProgress);
  if (undone.removed > 0) count('import.undone');
  return undone;
}
