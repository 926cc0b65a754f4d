import type { ChildMatch, ImportDraft, Photo, Preview } from '@baby-log/domain/transfer';
import type { Child, ChildInput } from '@baby-log/domain/wire';
import { statusOf } from '../../../api/errors.ts';
import { saveChildren } from '../../household/requests.ts';
import { uploadPhotoBytes } from '../../photos/photoApi.ts';

const UNREADABLE_PHOTO = [400, 413, 415];

interface ChildChange {
  id: string;
  input: ChildInput;
  photo: Photo | undefined;
}

/** A new child in full. One that exists keeps its details, and gains those of a backup that it lacks. */
function childChange({ childId: id, source }: ChildMatch, children: readonly Child[]): ChildChange[] {
  const { name, birthDate, restored } = source;
  const child = children.find((own) => own.id === id);
  if (!id) return [];
  if (!child)
    return name
      ? [{ id, input: { name, birthDate, archived: restored?.archived ?? false }, photo: restored?.photo }]
      : [];
  const photo = child.photoUrl ? undefined : restored?.photo;
  const gainsDate = restored && birthDate && !child.birthDate;
  return photo || gainsDate
    ? [{ id, input: { name: child.name, birthDate: child.birthDate ?? birthDate }, photo }]
    : [];
}

export function childChanges(preview: Preview, children: readonly Child[]): ChildChange[] {
  return preview.children.flatMap((match) => childChange(match, children));
}

/** Gives null if the server cannot read it as a picture. */
function uploadPhoto(bytes: Uint8Array): Promise<string | null> {
  return uploadPhotoBytes(bytes).catch((error: unknown) => {
    if (UNREADABLE_PHOTO.includes(statusOf(error) ?? 0)) return null;
    throw error;
  });
}

/** Sends a preview's photos and children, so that the drafts that it gives point at none that is missing. */
export async function sendAhead(
  preview: Preview,
  children: readonly Child[],
  onProgress: (fraction: number) => void,
): Promise<{ drafts: ImportDraft[]; photos: number; damaged: number }> {
  const changes = childChanges(preview, children);
  const photos = new Map(
    [...changes.flatMap(({ photo }) => photo ?? []), ...preview.photos].map(({ url, bytes }) => [url, bytes]),
  );
  const uploaded = new Map<string, string | null>();
  for (const [url, bytes] of photos) {
    uploaded.set(url, await uploadPhoto(bytes));
    onProgress(uploaded.size / photos.size);
  }
  if (changes.length > 0)
    await saveChildren(
      changes.map(({ id, input, photo }) => ({ id, ...input, photoUrl: photo && uploaded.get(photo.url) })),
    );
  const whole = preview.drafts.flatMap((draft): ImportDraft[] => {
    if (draft.type !== 'photo') return [draft];
    const imageUrl = uploaded.get(draft.data.imageUrl);
    return imageUrl ? [{ ...draft, data: { ...draft.data, imageUrl } }] : [];
  });
  // A damaged photo is not an interruption.
  const lacking = preview.drafts.length - whole.length;
  const drafts = whole.map((draft) => ({ ...draft, imported: { ...draft.imported, of: draft.imported.of - lacking } }));
  return { drafts, photos: photos.size, damaged: [...uploaded.values()].filter((url) => url === null).length };
}
