import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Field } from '../../ui/index.ts';
import { Photo } from './Photo.tsx';
import { useAddPhoto } from './useAddPhoto.ts';
import type { Uploads } from './useUploads.ts';

export interface PhotoFieldProps {
  /** The entry's `imageUrl`. */
  value: string | null;
  onChange: (url: string) => void;
  uploads: Uploads;
  error?: string;
}

export function PhotoField({ value, onChange, uploads, error }: PhotoFieldProps): ReactElement {
  const { t } = useTranslation('photos');
  const { button, problem } = useAddPhoto(value, onChange, uploads);
  return (
    <Field testID="photo-field" label={t('photo')} error={problem ?? error}>
      {value ? <Photo url={value} /> : null}
      <Button {...button} testID="photo-add" compact={Boolean(value)} />
    </Field>
  );
}
