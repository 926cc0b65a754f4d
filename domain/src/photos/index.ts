import { DAY } from '../time/index.ts';

export const MAX_PHOTO_BYTES = 10 * 1024 * 1024;
/** The pixel limit of a picture that has to be unpacked whole. It takes any screenshot. */
export const MAX_UNPACKED_PIXELS = 9_000_000;
/** How long the server keeps a photo that nothing shows. */
export const UNUSED_PHOTO_MS = 30 * DAY;
/** How many of its latest uploads a phone keeps, to hand back after a restore. */
export const KEPT_PHOTOS = 100;
export const PHOTO_TYPES = ['image/jpeg', 'image/png', 'image/webp'];

/** The longest side, in pixels, of each stored copy. */
export const PHOTO_SIDES = { full: 1600, thumb: 320 } as const;
export type PhotoSize = keyof typeof PHOTO_SIDES;

/** `POST /photos`. `url` goes into an entry's `imageUrl` or a child's `photoUrl`. */
export interface PhotoAnswer {
  id: string;
  url: string;
}

export function photoUrl(id: string): string {
  return `/photos/${id}`;
}

/** An entry can hold any text as its `imageUrl`; only these may be fetched with the user's token. */
export function isPhotoUrl(url: string): boolean {
  return /^\/photos\/[0-9a-f-]{36}$/.test(url);
}

/** The id in a photo's address, as a list that is empty for any other value. */
export function photoIdOf(url: string | null | undefined): string[] {
  return url && isPhotoUrl(url) ? [url.slice(photoUrl('').length)] : [];
}
