import { isPicked, type Picked } from '@baby-log/domain/days';
import { MINUTE } from '@baby-log/domain/time';
import { formatDuration } from '@baby-log/domain/units';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, ChoiceField, flex, Line } from '../../../ui/index.ts';
import { useLog } from '../../../log/index.ts';
import { viewOf } from '../../../ui/format/typeViews.ts';
import { pick, pickEarlier } from '../form/picks.ts';
import { firstEnd } from '../form/readTimes.ts';
import { TimePickers } from './TimeField.tsx';
import { useEntryForm } from './useEntryForm.ts';

const EARLIER_MINUTES = [5, 15, 30, 60];

function EndField(): ReactElement {
  const { t } = useTranslation('entry');
  const { clock } = useLog();
  const { subject, values, reading, errors, enter } = useEntryForm();
  const { type, event } = subject;
  const { start, end, feed } = reading;
  const differs = feed?.problem === 'endDiffers';
  const field = { label: t('field.endAt'), testID: 'entry-end', error: differs ? reading.errors.end : errors.end };

  if (end === null) {
    const open = !event ? t('time.stillAsleep') : event.needsReview ? t('time.neverStopped') : t('time.running');
    const setEnd = (now: number): void => enter(pick(values, 'end', { from: firstEnd(subject, now) }, now));
    const options = [
      { value: 'open', label: open },
      { value: 'set', label: t('time.setEnd') },
    ];
    return (
      <ChoiceField {...field} options={options} value="open" onChange={(to) => to === 'set' && setEnd(clock.now())} />
    );
  }
  const onPick = (picked: Picked): void => enter(pick(values, 'end', picked, clock.now()));
  const hint = end - start >= MINUTE ? t('time.length', { duration: formatDuration(end - start) }) : undefined;
  return (
    <TimePickers {...field} value={end} hint={hint} onPick={onPick}>
      {type === 'sleep' && !event && (
        <Chip label={t('time.stillAsleep')} onPress={() => enter({ end: null })} testID="entry-still-asleep" />
      )}
      {feed && field.error !== undefined && isPicked(values.end ?? {}) && (
        <Chip label={t('time.followMinutes')} onPress={() => enter({ end: {} })} testID="entry-end-follow" />
      )}
    </TimePickers>
  );
}

/** When it happened: a start and an end for what can be timed, and one time for the rest. */
export function TimesFields(): ReactElement {
  const { t } = useTranslation('entry');
  const { clock } = useLog();
  const { subject, values, reading, errors, enter } = useEntryForm();
  const { type, event } = subject;
  const lasts = viewOf(type)?.end !== undefined;
  const shortcuts = event ? event.end === null : type !== 'breastfeed';
  const countedBack = type === 'breastfeed' && !event && values.start.minute === undefined;
  return (
    <>
      <TimePickers
        label={t(lasts ? 'field.startAt' : 'field.time')}
        value={reading.start}
        onPick={(picked) => enter(pick(values, 'start', picked, clock.now()))}
        hint={countedBack ? t('time.countedBack') : undefined}
        error={errors.start}
        testID="entry-start"
      >
        {shortcuts && (
          <Line wrap>
            {EARLIER_MINUTES.map((minutes) => (
              <Chip
                key={minutes}
                repeats
                label={t('time.earlier', { minutes })}
                accessibilityLabel={t('time.earlierLabel', { minutes })}
                onPress={() => enter(pickEarlier(values, subject, minutes))}
                testID={`entry-earlier-${minutes}`}
                style={flex.grow}
              />
            ))}
          </Line>
        )}
      </TimePickers>
      {lasts && <EndField />}
    </>
  );
}
