import { MINUTE } from '@baby-log/domain/time';
import type { LogEvent } from '@baby-log/domain/timers';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../../ui/index.ts';
import { formatMoment, joinParts } from '../../../ui/format/index.ts';
import { useLogQuery, useNow } from '../../../log/index.ts';
import { useAuthorName } from '../../../account/index.ts';
import { useField } from './useField.ts';

/** How many of a child's health entries are searched for the last dose. */
const SEARCHED = 50;

/** When the child last had this medicine, or any while none is named. It stays live, so that none is given twice. */
export function LastDose(): ReactElement | null {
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
