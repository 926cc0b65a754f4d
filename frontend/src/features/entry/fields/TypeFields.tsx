import { Fragment, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { describeEvent } from '../../../ui/format/index.ts';
import { TYPE_VIEWS } from '../../../ui/format/typeViews.ts';
import { Banner, Text, Line } from '../../../ui/index.ts';
import { FORM_FIELDS, isNeeded, isShown, type FormField } from '../form/formFields.ts';
import { FieldControl } from './FieldControl.tsx';
import { SHARE } from './inputs.tsx';
import { useEntryForm } from './useEntryForm.ts';

function linesOf(fields: FormField[]): FormField[][] {
  const lines: FormField[][] = [];
  for (const field of fields) {
    if (field.beside) lines.at(-1)!.push(field);
    else lines.push([field]);
  }
  return lines;
}

/** The fields that are particular to the entry's type. */
export function TypeFields(): ReactElement {
  const { t } = useTranslation('entry');
  const { subject, values } = useEntryForm();
  const { type, event, foreign, units, openedAt } = subject;
  if (event && foreign)
    return <Banner title={describeEvent(event, units, openedAt)} message={t('foreign')} testID="entry-foreign" />;

  const { footnote } = TYPE_VIEWS[type];
  // "Optional" says something only beside a field that is not.
  const mixed = FORM_FIELDS[type].some(({ required }) => required);
  return (
    <>
      {linesOf(FORM_FIELDS[type]).map((line) => {
        const shared = line.length > 1 || line[0]!.control === 'amount';
        const controls = line
          .filter((field) => isShown(field, values))
          .map((field) => {
            const placeholder = mixed && !isNeeded(field, values) ? t('optional') : undefined;
            const input = { placeholder, hint: field.hint?.(), ...(shared && { style: SHARE }) };
            return <FieldControl key={field.name} field={field} input={input} />;
          });
        return (
          <Fragment key={line[0]!.name}>
            {shared && controls.length > 0 ? <Line wrap>{controls}</Line> : controls}
          </Fragment>
        );
      })}
      {footnote && (
        <Text variant="detail" testID="not-medical-advice">
          {footnote()}
        </Text>
      )}
    </>
  );
}
