import * as Clipboard from 'expo-clipboard';
import { Platform, Share } from 'react-native';
import { toast, toastError } from '../../ui/index.ts';

/** Many desktop browsers have no share sheet. */
export const canShare = Platform.OS !== 'web' || 'share' in navigator;

export function shareText(message: string): Promise<unknown> {
  return Share.share({ message }).catch((error: Error) => {
    // A browser reports closing the share sheet as a failure.
    if (error.name !== 'AbortError') toastError(error);
  });
}

export function copyText(text: string, confirmation: string): Promise<void> {
  return Clipboard.setStringAsync(text).then(() => toast(confirmation), toastError);
}
