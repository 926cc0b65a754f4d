import type { ChildMatch, ImportDraft, Photo, Preview } from '@baby-log/domain/transfer';
import type { Child, ChildInput } from '@baby-log/domain/wire';
import type { Outcome } from '../../../log/commands/index.ts';

export interface ImportTarget {
  children: readonly Child[];
  /** Gives null if the server cannot read it as a picture. */
  uploadPhoto(bytes: Uint8Array): Promise<string | null>;
  saveChildren(children: (ChildInput & { id: string })[]): Promise<void>;
  importAll(drafts: ImportDraft[], onProgress: (fraction: number) => void): Promise<Outcome>;
}

export interface ImportResult {
  outcome: Outcome;
  damagedPhotos: number;
}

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

/**
 * Carries out a preview. What needs the server comes first,
 * so that the entries never point at a photo or a child that is missing.
 */
export async function applyImport(
  preview: Preview,
  target: ImportTarget,
  onProgress: (fraction: number) => void,
): Promise<ImportResult> {
  const changes = childChanges(preview, target.children);
  const photos = new Map(
    [...changes.flatMap(({ photo }) => photo ?? []), ...preview.photos].map(({ url, bytes }) => [url, bytes]),
  );
  const photoShare = photos.size > 0 ? 0.5 : 0;
  const uploaded = new Map<string, string | null>();
  for (const [url, bytes] of photos) {
    uploaded.set(url, await target.uploadPhoto(bytes));
    onProgress((photoShare * uploaded.size) / photos.size);
  }
  if (changes.length > 0)
    await target.saveChildren(
      changes.map(({ id, input, photo }) => ({ id, ...input, photoUrl: photo && uploaded.get(photo.url) })),
    );
  const drafts = preview.drafts.flatMap((draft): ImportDraft[] => {
    if (draft.type !== 'photo') return [draft];
    const imageUrl = uploaded.get(draft.data.imageUrl);
    return imageUrl ? [{ ...draft, data: { ...draft.data, imageUrl } }] : [];
  });
  // A damaged photo is not an interruption.
  const lacking = preview.drafts.length - drafts.length;
  const counted = drafts.map((draft) => ({
    ...draft,
    imported: { ...draft.imported, of: draft.imported.of - lacking },
  }));
  const outcome = await target.importAll(counted, (fraction) => onProgress(photoShare + (1 - photoShare) * fraction));
  return { outcome, damagedPhotos: [...uploaded.values()].filter((url) => url === null).length };
}
