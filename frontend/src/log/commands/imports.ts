import type { EntryDraft } from '@baby-log/domain/entries';
import { toMs, type IsoTime } from '@baby-log/domain/time';
import { laneOf } from '@baby-log/domain/timers';
import type { LogStore } from '../store/logStore.ts';
import type { Outcome } from './outcome.ts';
import { run, type CommandContext } from './run.ts';

/** The rows of one transaction, which is as long as a tap has to wait. */
const SLICE = 50;
/** After someone's tap, the screen has the phone to itself for this long. */
const GIVE_WAY_MS = 250;

type Progress = (fraction: number) => void;

export interface Undone {
  removed: number;
  /** The entries that stay, because someone has edited them. */
  kept: number;
}

/** Calls `write`, which makes one transaction, for each slice. Between them, all else has its turn. */
async function inSlices<T>(
  store: LogStore,
  items: readonly T[],
  write: (slice: T[]) => Promise<void>,
  onProgress?: Progress,
): Promise<void> {
  let writes = 0;
  const unsubscribe = store.subscribe(({ origin }) => void (writes += Number(origin === 'local')));
  try {
    for (let done = 0; done < items.length; done += SLICE) {
      onProgress?.(done / items.length);
      const pause = writes > 1 ? GIVE_WAY_MS : 0;
      writes = 0;
      await new Promise<void>((resolve) => store.clock.device.after(pause, resolve));
      await write(items.slice(done, done + SLICE));
    }
  } finally {
    unsubscribe();
  }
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
  async function write(ids: string[]): Promise<void> {
    const { removed, kept } = await store.write((log) => log.removeHistory(ids));
    undone.removed += removed;
    undone.kept += kept;
  }
  await inSlices(store, await store.read.importedIds(at, store.clock.now()), write, onProgress);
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
  const opening = await store.prepareImport(first);
  const at = drafts[0]?.imported?.at;

  async function carryOn(outcome: Outcome): Promise<Outcome> {
    if (outcome.status === 'ask') return { ...outcome, proceed: async () => carryOn(await outcome.proceed()) };
    if (rest.length === 0 || (outcome.status !== 'done' && outcome.status !== 'unchanged')) return outcome;
    const begun = outcome.status === 'done' ? outcome : undefined;
    let imported = begun?.imported ?? 0;
    async function write(slice: EntryDraft[]): Promise<void> {
      const chunks = await store.prepareImport(slice);
      imported += await store.write((log) => log.addHistory(chunks));
    }
    await inSlices(store, rest, write, onProgress);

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
        action.imported = await action.log.addHistory(opening);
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
