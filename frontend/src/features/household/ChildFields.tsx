import { dayKey, dayOf, deviceZone } from '@baby-log/domain/days';
import { MAX_NAME_LENGTH } from '@baby-log/domain/wire';
import Users from 'lucide-react-native/icons/users';
import { useState, type ReactElement } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { DateField, FormField, RowGroup, SwitchRow } from '../../ui/index.ts';
import { ChildPhotoField } from '../photos/PhotoField.tsx';
import type { ChildForm } from './useChildForm.ts';

/** A browser's date field reads a typed "26" as the year 26. */
const EARLIEST_BIRTH = '1990-01-01';

const folded = (name: string): string => name.trim().toLowerCase();

export function ChildFields({ form }: { form: ChildForm }): ReactElement {
  const { control, isNew, takenNames, uploads } = form;
  const { t } = useTranslation('account');
  const [today] = useState(() => dayKey(dayOf(Date.now(), deviceZone)));
  const name = useWatch({ control, name: 'name' });
  const photo = useController({ control, name: 'photoUrl' }).field;
  const twins = useController({ control, name: 'twins' }).field;
  const birth = useController({
    control,
    name: 'birthDate',
    rules: {
      validate: (date) => {
        if (date > today) return t('child.birthDateFuture');
        return !date || date >= EARLIEST_BIRTH || t('child.birthDateInvalid');
      },
    },
  });
  const nameInput = { control, maxLength: MAX_NAME_LENGTH, autoCapitalize: 'words', autoCorrect: false } as const;

  function checkName(text: string, taken: string[]): string | true {
    if (text.trim() === '') return t('child.nameRequired');
    return !taken.map(folded).includes(folded(text)) || t('child.sameName');
  }

  return (
    <>
      <ChildPhotoField name={name} value={photo.value} onChange={photo.onChange} uploads={uploads} />
      <FormField
        {...nameInput}
        name="name"
        label={t('child.name')}
        validate={(text) => checkName(text, takenNames)}
        autoFocus={isNew}
        testID="child-name"
      />
      <DateField
        label={t('child.birthDate')}
        hint={t('child.birthDateHint')}
        error={birth.fieldState.error?.message}
        value={birth.field.value}
        max={today}
        onChange={birth.field.onChange}
        testID="child-birth-date"
      />
      {isNew && (
        <RowGroup>
          <SwitchRow
            icon={Users}
            label={t('child.twin')}
            detail={t('child.twinHelp')}
            value={twins.value}
            onChange={twins.onChange}
            testID="child-twins"
          />
        </RowGroup>
      )}
      {twins.value && (
        <FormField
          {...nameInput}
          name="twinName"
          label={t('child.twinName')}
          validate={(text, values) => !values.twins || checkName(text, [...takenNames, values.name])}
          autoFocus
          testID="child-twin-name"
        />
      )}
    </>
  );
}
