import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button, Field, flex, Line } from '../../ui/index.ts';
import { ChildAvatar } from './ChildAvatar.tsx';
import { useAddPhoto } from './useAddPhoto.ts';
import type { Uploads } from './useUploads.ts';

export interface ChildPhotoFieldProps {
  name: string;
  value: string | null;
  onChange: (url: string | null) => void;
  uploads: Uploads;
}

export function ChildPhotoField({ name, value, onChange, uploads }: ChildPhotoFieldProps): ReactElement {
  const { t } = useTranslation('photos');
  const { button, problem } = useAddPhoto(value, onChange, uploads);
  return (
    <Field testID="child-photo-field" label={t('photo')} error={problem} hint={value ? undefined : t('optional')}>
      <Line gap="lg" align="center">
        <ChildAvatar child={{ name, photoUrl: value }} size={72} />
        <View style={flex.fill}>
          <Button {...button} testID="child-photo-add" compact />
          {value && !uploads.busy ? (
            <Button
              testID="child-photo-remove"
              variant="text"
              compact
              label={t('remove')}
              onPress={() => onChange(null)}
            />
          ) : null}
        </View>
      </Line>
    </Field>
  );
}
