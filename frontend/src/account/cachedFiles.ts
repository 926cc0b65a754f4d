import { Directory, File, Paths } from 'expo-file-system';

const EXPORTS = 'exports';
/** Where Expo's pickers keep their copies of imported files and of photos. */
const PICKED = ['DocumentPicker', 'ImagePicker', 'ImageManipulator'];

/** A place for an export. It outlives the share sheet, since the app that takes it may read it later. */
export function exportFile(name: string): File {
  const folder = new Directory(Paths.cache, EXPORTS);
  folder.create({ idempotent: true });
  return new File(folder, name);
}

export function clearCachedFiles(): void {
  for (const name of [EXPORTS, ...PICKED]) {
    const folder = new Directory(Paths.cache, name);
    if (folder.exists) folder.delete();
  }
}
