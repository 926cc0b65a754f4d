import { PHOTO_SIDES } from '@baby-log/domain/photos';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import { launchCameraAsync, launchImageLibraryAsync, requestCameraPermissionsAsync } from 'expo-image-picker';

export type PhotoSource = 'camera' | 'library';

export async function mayUse(source: PhotoSource): Promise<boolean> {
  return source === 'library' || (await requestCameraPermissionsAsync()).granted;
}

/** The URI of a photo of the user's choice, or undefined if they chose none. */
export async function pickPhoto(source: PhotoSource): Promise<string | undefined> {
  const launch = source === 'camera' ? launchCameraAsync : launchImageLibraryAsync;
  return (await launch({ mediaTypes: 'images' })).assets?.[0]?.uri;
}

/** A JPEG drawn anew at a smaller size, so that it uploads quickly and its location never leaves the phone. */
export async function shrinkPhoto(uri: string): Promise<Uint8Array> {
  const context = ImageManipulator.manipulate(uri, { maxWidth: PHOTO_SIDES.full, maxHeight: PHOTO_SIDES.full });
  const image = await context.renderAsync();
  const { base64 } = await image.saveAsync({ format: SaveFormat.JPEG, compress: 0.85, base64: true });
  context.release();
  image.release();
  return Uint8Array.from(atob(base64!), (character) => character.charCodeAt(0));
}
