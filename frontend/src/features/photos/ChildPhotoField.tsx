import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button, Field } from '../../ui/index.ts';
import { makeStyles } from '../../ui/theme/index.ts';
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
  const styles = useStyles();
  const { button, problem } = useAddPhoto(value, onChange, uploads);
  return (
    <Field testID="child-photo-field" label={t('photo')} error={problem} hint={value ? undefined : t('optional')}>
      <View style={styles.row}>
        <ChildAvatar child={{ name, photoUrl: value }} size={72} />
        <View style={styles.buttons}>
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
      </View>
    </Field>
  );
}

const useStyles = makeStyles(({ space }) => ({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.lg },
  buttons: { flex: 1 },
}));
