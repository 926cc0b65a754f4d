import { isPhotoUrl, type PhotoSize } from '@baby-log/domain/photos';
import { MINUTE } from '@baby-log/domain/time';
import { z } from 'zod';
import { api, ask } from '../../api/client.ts';

const uploadedSchema = z.object({ url: z.string().refine(isPhotoUrl) });

/** Stores a JPEG and gives the address that an entry or a child keeps. */
export async function uploadPhotoBytes(bytes: Uint8Array): Promise<string> {
  const options = { headers: { 'Content-Type': 'image/jpeg' }, timeout: MINUTE };
  return (await ask(uploadedSchema, { method: 'post', url: '/photos', data: bytes, ...options })).url;
}

/** Photos go through the API client, since only members may see them. */
async function download<T>(url: string, size: PhotoSize, responseType: 'blob' | 'arraybuffer'): Promise<T> {
  if (!isPhotoUrl(url)) throw new Error('Not a photo on this server.');
  return (await api.get<T>(url, { params: { size }, responseType, timeout: MINUTE })).data;
}

export async function downloadPhotoBytes(url: string): Promise<Uint8Array> {
  return new Uint8Array(await download<ArrayBuffer>(url, 'full', 'arraybuffer'));
}

export async function downloadPhotoUri(url: string, size: PhotoSize): Promise<string> {
  const blob = await download<Blob>(url, size, 'blob');
  return new Promise((resolve, reject) => {
    const reader = new FileReader();
    reader.onload = () => resolve(reader.result as string);
    reader.onerror = () => reject(reader.error);
    reader.readAsDataURL(blob);
  });
}
