import { photoIdOf } from '@baby-log/domain/photos';
import Camera from 'lucide-react-native/icons/camera';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { errorMessage, warnUnlessOffline } from '../../api/errors.ts';
import { useOnline } from '../../api/useOnline.ts';
import { openLog } from '../../log/index.ts';
import { choose, type ButtonProps } from '../../ui/index.ts';
import { uploadPhotoBytes } from './photoApi.ts';
import { mayUse, pickPhoto, shrinkPhoto, type PhotoSource } from './pickPhoto.ts';
import type { Uploads } from './useUploads.ts';

export interface PhotoInput {
  /** The photo's address, or empty. */
  value: string;
  onChange: (url: string) => void;
  uploads: Uploads;
}

interface AddPhoto {
  /** For the photo button, which reads "Needs a connection." offline. */
  button: Omit<ButtonProps, 'testID'>;
  problem: string | undefined;
}

/** So that it can be handed back if the server loses it. */
async function keep(url: string, jpeg: Uint8Array): Promise<void> {
  const log = await openLog();
  await log?.store.photos.keep({ id: photoIdOf(url)[0]!, jpeg, takenAt: log.clock.now() });
}

/** From the photo button to the address of the uploaded photo. */
export function useAddPhoto({ value, onChange, uploads }: PhotoInput): AddPhoto {
  const { t } = useTranslation(['photos', 'common']);
  const online = useOnline();
  const [problem, setProblem] = useState<string>();

  async function chooseSource(): Promise<PhotoSource | null> {
    // A browser's own file dialog offers the camera where there is one.
    if (Platform.OS === 'web') return 'library';
    const choices = (['library', 'camera'] as const).map((source) => ({ value: source, label: t(source) }));
    return choose({ title: t('add'), choices });
  }

  /** Gives false if the photo that was chosen did not get into the form. */
  async function upload(uri: string): Promise<boolean> {
    const bytes = await shrinkPhoto(uri).catch(() => setProblem(t('unreadable')));
    if (!bytes) return false;
    try {
      const url = await uploadPhotoBytes(bytes);
      keep(url, bytes).catch(warnUnlessOffline);
      onChange(url);
      return true;
    } catch (error) {
      setProblem(errorMessage(error));
      return false;
    }
  }

  async function add(): Promise<void> {
    if (!online) return setProblem(t('offline'));
    setProblem(undefined);
    const source = await chooseSource();
    if (!source) return;
    if (!(await mayUse(source))) return setProblem(t('noCamera'));
    const uri = await pickPhoto(source).catch(() => setProblem(t('unreadable')));
    if (uri) await uploads.track(upload(uri));
  }

  const label = uploads.busy ? t('uploading') : !online ? t('common:offline') : t(value ? 'change' : 'add');
  const icon = online ? Camera : WifiOff;
  return { button: { label, icon, variant: 'secondary', loading: uploads.busy, onPress: () => void add() }, problem };
}
