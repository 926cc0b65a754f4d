import { isDose, medicineKey, usualMedicines } from '@baby-log/domain/medicines';
import { MINUTE } from '@baby-log/domain/time';
import Pill from 'lucide-react-native/icons/pill';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Chip, Field, flex, Line } from '../../../ui/index.ts';
import { doseText, formatMoment, joinParts } from '../../../ui/format/index.ts';
import { useLog, useLogQuery, useNow, useSyncStatus } from '../../../log/index.ts';
import { useAuthorName } from '../../../account/index.ts';
import { readHealth } from '../form/open.ts';
import { useEntryForm } from './useEntryForm.ts';

const MOST_AGAIN = 2;

/** When the child last had this medicine, or any while none is named. It stays live, so that none is given twice. */
export function LastDose(): ReactElement | null {
  const { t } = useTranslation('entry');
  const { clock } = useLog();
  const authorName = useAuthorName();
  const now = useNow(MINUTE);
  const { childIds, medicine } = useEntryForm().values;
  const history = useLogQuery((read) => readHealth(read, clock.now()), []) ?? [];
  const doses = history.filter(isDose).filter(({ childId }) => childId === childIds[0]);
  const named = medicineKey(medicine);
  const last =
    doses.find(({ data }) => medicineKey(data.medicine) === named) ??
    doses.find(({ data }) => medicineKey(data.medicine).startsWith(named));
  if (!last) return null;
  return (
    <Banner
      testID="last-dose"
      title={joinParts(last.data.medicine, last.data.dose)}
      message={t('lastGiven', { when: formatMoment(last.start, now), author: authorName(last) })}
    />
  );
}

/** Says that someone else's dose could be missing from this phone. */
export function OutOfTouch(): ReactElement | null {
  const { t } = useTranslation('entry');
  const now = useNow(MINUTE);
  const { online, live, agreed, trouble, agreedAt } = useSyncStatus();
  if (online && (live || (agreed && !trouble))) return null;
  const message =
    agreedAt === undefined ? t('outOfTouch.never') : t('outOfTouch.since', { when: formatMoment(agreedAt, now) });
  return <Banner testID="out-of-touch" tone="warning" message={message} />;
}

/** The past week's medicines, each saved again by one tap, for as long as the form is about nothing else. */
export function DoseAgain({ save }: { save: () => void }): ReactElement | null {
  const { t } = useTranslation('entry');
  const { subject, values, enter } = useEntryForm();
  const usual = usualMedicines(subject.recent ?? [], values.childIds[0]!, subject.openedAt);
  const offered = usual.filter(({ days }) => days > 0).slice(0, MOST_AGAIN);
  if (offered.length === 0 || values.kind !== 'temperature' || values.tempC !== '') return null;
  return (
    <>
      <OutOfTouch />
      <Field label={t('again')} testID="entry-again">
        <Line wrap>
          {offered.map(({ last }, index) => (
            <Chip
              key={last.id}
              icon={Pill}
              label={doseText(last)}
              accessibilityLabel={t('againLabel', { dose: doseText(last) })}
              onPress={() => {
                enter({ kind: 'medicine', medicine: last.data.medicine, dose: last.data.dose ?? '' });
                save();
              }}
              style={flex.grow}
              testID={`entry-again-${index}`}
            />
          ))}
        </Line>
      </Field>
    </>
  );
}
