import { MINUTE } from '@baby-log/domain/time';
import type { LogEvent } from '@baby-log/domain/timers';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Text } from '../../../ui/index.ts';
import { formatMoment, joinParts } from '../../../ui/format/index.ts';
import { useLogQuery, useNow } from '../../../log/index.ts';
import { useAuthorName } from '../../../account/index.ts';
import { suggestions } from '../form/suggestions.ts';
import { AmountField, ChoiceField, PresetField, TextInputField } from './inputs.tsx';
import { Line } from './Line.tsx';
import { useField, useSubject } from './useField.ts';

const KINDS = ['temperature', 'medicine', 'symptom'] as const;
/** How many of a child's health entries are searched for the last dose. */
const SEARCHED = 50;

/** When the child last had this medicine, or any while none is named. It stays live, so that none is given twice. */
function LastDose(): ReactElement | null {
  const { t } = useTranslation('entry');
  const authorName = useAuthorName();
  const now = useNow(MINUTE);
  const [childId] = useField('childIds').value;
  const named = useField('medicine').value.trim().toLowerCase();
  const history = useLogQuery((read) => read.latest({ childId, types: ['health'], limit: SEARCHED }), [childId]);
  const isDose = ({ data }: LogEvent<'health'>): boolean =>
    data.kind === 'medicine' && (data.medicine ?? '').toLowerCase().startsWith(named);
  const last = history?.find(isDose);
  if (!last) return null;
  return (
    <Banner
      testID="last-dose"
      title={joinParts(last.data.medicine, last.data.dose)}
      message={t('lastGiven', { when: formatMoment(last.start, now), author: authorName(last) })}
    />
  );
}

export function HealthFields(): ReactElement {
  const { t } = useTranslation(['entry', 'format']);
  const { recent, event } = useSubject();
  const { value: kind, onChange } = useField('healthKind');
  return (
    <>
      <ChoiceField
        label={t('field.kind')}
        options={KINDS.map((value) => ({ value, label: t(`format:health.${value}`) }))}
        value={kind}
        onChange={onChange}
        testID="entry-kind"
      />
      {kind === 'medicine' && !event && <LastDose />}
      {kind === 'medicine' && <PresetField name="medicine" presets={suggestions('medicine', recent)} />}
      {kind === 'symptom' && (
        <PresetField
          name="symptom"
          presets={suggestions('symptom', recent, t('presets.symptom', { returnObjects: true }))}
        />
      )}
      <Line>
        {kind === 'medicine' && (
          <TextInputField name="dose" placeholder={t('optional')} style={{ flexGrow: 1, flexBasis: 120 }} />
        )}
        <AmountField name="tempC" placeholder={kind === 'temperature' ? undefined : t('optional')} />
      </Line>
      <Text variant="detail" testID="not-medical-advice">
        {t('notAdvice')}
      </Text>
    </>
  );
}
