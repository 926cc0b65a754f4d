import type { Breastfeed } from '@baby-log/domain/breastfeeding';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Field } from '../../../ui/index.ts';
import { useEntryForm } from '../fields/useEntryForm.ts';
import { isByTotals } from '../form/typedParts.ts';
import { PartsEditor } from './PartsEditor.tsx';
import { SidesBar } from './SidesBar.tsx';
import { TotalsEditor } from './TotalsEditor.tsx';

/** The sides of a feed in the Entry Sheet. */
export function SidesEditor(): ReactElement {
  const { t } = useTranslation('breastfeeding');
  const { subject, reading, errors } = useEntryForm();
  const { feed, parts = [] } = reading;
  const byTotals = feed !== undefined && isByTotals(subject.event as Breastfeed | undefined);
  return (
    <Field
      testID="entry-feed"
      error={errors.endedOn}
      label={t(byTotals ? 'editor.minutes' : 'editor.sides')}
      hint={feed ? undefined : t('editor.stillRunning')}
    >
      {(!feed || byTotals) && <SidesBar parts={parts} />}
      {feed && (byTotals ? <TotalsEditor feed={feed} /> : <PartsEditor parts={parts} />)}
    </Field>
  );
}
