import { isOffline } from '../../../api/errors.ts';
import { downloadPhotoBytes } from '../../photos/photoApi.ts';

/** The photos that can be had, by address. It stops asking as soon as the server is out of reach. */
export async function fetchPhotos(
  urls: readonly string[],
): Promise<{ photos: Map<string, Uint8Array>; offline: boolean }> {
  const photos = new Map<string, Uint8Array>();
  for (const url of urls) {
    try {
      photos.set(url, await downloadPhotoBytes(url));
    } catch (error) {
      if (isOffline(error)) return { photos, offline: true };
    }
  }
  return { photos, offline: false };
}
