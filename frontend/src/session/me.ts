import { meSchema, patchSettings, type Me, type SettingsPatch } from '@baby-log/domain/wire';
import { QueryObserver, replaceEqualDeep } from '@tanstack/react-query';
import { ask } from '../api/client.ts';
import { warnUnlessOffline } from '../api/errors.ts';
import { queryClient } from '../api/queryClient.ts';
import { storedSignal } from './storedSignal.ts';
import { unsentSettings, uploadSettings } from './unsentSettings.ts';

/** The last answer to `GET /me`, with the settings changed since. The app opens from it, offline too. */
export const storedMe = storedSignal('me', meSchema);

export function cachedMe(): Promise<Me | null> {
  return storedMe.load();
}

async function fetchMe({ signal }: { signal: AbortSignal }): Promise<Me> {
  await uploadSettings();
  const data = await ask(meSchema, { url: '/me', signal });
  const me = { ...data, settings: patchSettings(data.settings, unsentSettings.get()) };
  // Parts that did not change keep their identity, so that screens do not read the log again.
  if (!signal.aborted) await storedMe.save(replaceEqualDeep(storedMe.get(), me));
  return me;
}

/** Reads `/me` again. A read already under way is dropped, so an older answer never wins. */
export async function refreshMe(): Promise<void> {
  const initialData = (await cachedMe()) ?? undefined;
  const query = { queryKey: ['me'], queryFn: fetchMe, initialData, gcTime: Infinity };
  await new QueryObserver(queryClient, query).refetch({ throwOnError: true });
}

/** Takes effect at once, offline too, and is uploaded with the next read of `/me`. */
export async function updateSettings(change: SettingsPatch): Promise<void> {
  const me = storedMe.get() ?? (await cachedMe());
  if (!me) return;
  const shown = storedMe.save({ ...me, settings: patchSettings(me.settings, change) });
  await unsentSettings.load();
  await Promise.all([shown, unsentSettings.save(patchSettings(unsentSettings.get() ?? {}, change))]);
  refreshMe().catch(warnUnlessOffline);
}

export async function forgetMe(): Promise<void> {
  // Removing a query also cancels it, so a late answer cannot bring the account back.
  queryClient.removeQueries({ predicate: ({ queryKey }) => queryKey[0] !== 'config' });
  await Promise.all([storedMe.save(null), unsentSettings.save(null)]);
}
