import { photoUrl } from '@baby-log/domain/photos';
import { MINUTE } from '@baby-log/domain/time';
import { HOUSEHOLD_HEADER } from '@baby-log/domain/wire';
import { z } from 'zod';
import { api, ask } from '../api/client.ts';
import { warnUnlessOffline } from '../api/errors.ts';
import type { LogStore } from './store/logStore.ts';

const missingSchema = z.object({ ids: z.array(z.string()) });

/** Hands back those of this phone's photos that the server has lost. One that is refused holds up no other. */
export async function returnPhotos({ photos, owner }: LogStore): Promise<void> {
  const ids = await photos.ids();
  if (ids.length === 0) return;
  const headers = { [HOUSEHOLD_HEADER]: owner.householdId };
  const missing = await ask(missingSchema, { method: 'post', url: '/photos/missing', data: { ids }, headers });
  const options = { headers: { ...headers, 'Content-Type': 'image/jpeg' }, timeout: MINUTE };
  for (const id of missing.ids) {
    const photo = await photos.find(id);
    // Axios sends the whole buffer behind a view, and SQLite's may hold much more than the picture.
    if (photo) await api.put(photoUrl(id), photo.jpeg.slice(), options).catch(warnUnlessOffline);
  }
}
