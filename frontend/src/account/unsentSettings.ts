import { settingsPatchSchema, settingsSchema } from '@baby-log/domain/wire';
import { ask } from '../api/client.ts';
import { storedSignal } from '../lib/storedSignal.ts';

/** Only the changed fields, so that a late upload cannot undo what another phone set meanwhile. */
export const unsentSettings = storedSignal('unsent-settings', settingsPatchSchema);

async function sendAll(): Promise<void> {
  for (let sent = await unsentSettings.load(); sent; sent = await unsentSettings.load()) {
    await ask(settingsSchema, { method: 'put', url: '/settings', data: sent });
    if (unsentSettings.get() === sent) await unsentSettings.save(null);
  }
}

let sending: Promise<void> | null = null;

/** One request at a time, so that the last change is the last to arrive. */
export function uploadSettings(): Promise<void> {
  sending ??= sendAll().finally(() => (sending = null));
  return sending;
}
