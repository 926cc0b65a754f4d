import { Directory, File, Paths } from 'expo-file-system';
import { onSignOut } from './cleanUp.ts';

const EXPORTS = 'exports';
/** Where Expo's pickers keep their copies of imported files and of photos. */
const PICKED = ['DocumentPicker', 'ImagePicker', 'ImageManipulator'];

/** A place for an export. It outlives the share sheet, since the app that takes it may read it later. */
export function exportFile(name: string): File {
  const folder = new Directory(Paths.cache, EXPORTS);
  folder.create({ idempotent: true });
  return new File(folder, name);
}

onSignOut(() => {
  for (const name of [EXPORTS, ...PICKED]) {
    const folder = new Directory(Paths.cache, name);
    if (folder.exists) folder.delete();
  }
});
