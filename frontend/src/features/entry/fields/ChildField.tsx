import { isHouseholdType } from '@baby-log/domain/entries';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useMe } from '../../../account/index.ts';
import { viewOf } from '../../../ui/format/typeViews.ts';
import { ChoiceField } from '../../../ui/index.ts';
import { useEntryForm } from './useEntryForm.ts';

const EVERYONE = 'all';

/** Who an entry is for. Shows nothing with one child, or for pumping, which is the household's. */
export function ChildField(): ReactElement | null {
  const { t } = useTranslation('entry');
  const { subject, values, enter } = useEntryForm();
  const { type, event } = subject;
  const children = useMe().children.filter(({ id, archived }) => !archived || id === event?.childId);
  if (children.length < 2 || isHouseholdType(type)) return null;

  const options = children.map(({ id, name }) => ({ value: id, label: name }));
  if (!event && viewOf(type)?.forAll)
    options.push({ value: EVERYONE, label: t(children.length === 2 ? 'both' : 'all') });
  return (
    <ChoiceField
      label={t('child')}
      options={options}
      value={values.childIds.length > 1 ? EVERYONE : values.childIds[0]}
      onChange={(choice) => enter({ childIds: choice === EVERYONE ? children.map(({ id }) => id) : [choice] })}
      testID="entry-child"
    />
  );
}
