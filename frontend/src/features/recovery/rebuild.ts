import { warnUnlessOffline } from '../../api/errors.ts';
import { queryClient } from '../../api/queryClient.ts';
import { dropInvite } from '../../account/heldInvite.ts';
import { closeLog, openLog } from '../../log/index.ts';
import { refreshMe } from '../../account/me.ts';

/** Fetches or works out again all that can be. Unsent entries, and rows that the server lacks, stay as they are. */
export async function rebuildCaches(): Promise<void> {
  await closeLog();
  queryClient.clear();
  await dropInvite();
  await refreshMe().catch(warnUnlessOffline);
  await (await openLog())?.store.replica.rebuild();
  await closeLog();
}
