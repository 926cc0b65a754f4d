import { createCommands, type Commands } from './commands/index.ts';
import { cachedMe } from '../account/me.ts';
import { count } from '../account/usage/count.ts';
import type { LogStore } from './store/logStore.ts';

/** The commands of the signed-in user's log. */
export function commandsFor(store: LogStore): Commands {
  return createCommands({ store, trial: async () => (await cachedMe())?.household, count });
}
