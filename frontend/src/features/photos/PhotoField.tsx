import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button, Field, flex, Line } from '../../ui/index.ts';
import { ChildAvatar } from './ChildAvatar.tsx';
import { Photo } from './Photo.tsx';
import { useAddPhoto, type PhotoInput } from './useAddPhoto.ts';

/** An entry's photo, which it cannot do without. */
export function PhotoField({ error, ...input }: PhotoInput & { error?: string }): ReactElement {
  const { t } = useTranslation('photos');
  const { button, problem } = useAddPhoto(input);
  return (
    <Field testID="photo-field" label={t('photo')} error={problem ?? error}>
      {input.value ? <Photo url={input.value} /> : null}
      <Button {...button} testID="photo-add" compact={Boolean(input.value)} />
    </Field>
  );
}

/** A child's photo, which can be removed again. */
export function ChildPhotoField({ name, ...input }: PhotoInput & { name: string }): ReactElement {
  const { t } = useTranslation('photos');
  const { button, problem } = useAddPhoto(input);
  const { value, onChange, uploads } = input;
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
              onPress={() => onChange('')}
            />
          ) : null}
        </View>
      </Line>
    </Field>
  );
}
