import { stopTimer } from '@baby-log/domain/corrections';
import type { EntryDraft, TimerType } from '@baby-log/domain/entries';
import { LogStore, type StoreOptions } from '../../src/log/store/logStore.ts';
import type { Conflict } from '../../src/log/store/marks.ts';
import type { Change } from '../../src/log/store/writing.ts';

/** The app's store, with shorthands that write past the commands' trial and questions, to set up any log. */
export async function openTestStore(options: StoreOptions) {
  const store = await LogStore.open(options);
  const change = (id: string, patch: Change) => store.write((log) => log.change(id, patch));
  return Object.assign(store, {
    change,
    add: (drafts: EntryDraft[]) => store.write((log) => log.add(drafts)),
    startTimer: (draft: EntryDraft<TimerType>) =>
      store.write(async (log) => {
        const [running] = await log.timers({ childId: draft.childId, types: [draft.type] });
        return running ?? (await log.add([{ ...draft, endAt: null }]))[0]!;
      }),
    stop: (id: string, at = store.clock.now()) => change(id, (event) => stopTimer(event, at)),
    remove: (id: string) => change(id, { deleted: true }),
    merge: (id: string, otherId: string) => store.write((log) => log.merge(id, otherId)),
    resolve: (conflict: Conflict, choice: 'mine' | 'theirs') => store.write((log) => log.resolve([conflict], choice)),
    importAll: (drafts: EntryDraft[]) => store.write((log) => log.addHistory(drafts)),
  });
}
export type TestStore = Awaited<ReturnType<typeof openTestStore>>;
