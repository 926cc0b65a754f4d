import { deviceZone, pickedMoment, type Picked } from '@baby-log/domain/days';
import { MINUTE } from '@baby-log/domain/time';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Field, type FieldProps, Line } from '../../../ui/index.ts';
import { useLog, useNow } from '../../../log/index.ts';
import { Picker } from './Picker';

interface TimePickersProps extends Omit<FieldProps, 'children'> {
  value: number;
  onPick: (picked: Picked) => void;
  /** Shortcuts, shown under the pickers. */
  children?: ReactNode;
}

/** A day and a time of day. The pickers get the test ids `<testID>-day` and `<testID>-time`. */
export function TimePickers({ value, onPick, children, ...field }: TimePickersProps): ReactElement {
  const { t } = useTranslation('entry');
  const { label, testID } = field;
  const shared = { value, now: useNow(MINUTE) };
  return (
    <Field {...field}>
      <Line wrap>
        <Picker
          {...shared}
          mode="date"
          label={t('time.day', { label })}
          testID={`${testID}-day`}
          onPick={(day) => onPick({ day })}
        />
        <Picker
          {...shared}
          mode="time"
          label={t('time.clock', { label })}
          testID={`${testID}-time`}
          onPick={(minute) => onPick({ minute })}
        />
      </Line>
      {children}
    </Field>
  );
}

export interface TimeFieldProps extends Omit<TimePickersProps, 'onPick'> {
  /** For an end: the start that it follows. */
  after?: number;
  onChange: (value: number) => void;
}

/** The pickers for one moment, outside the Entry Sheet. */
export function TimeField({ after, onChange, ...pickers }: TimeFieldProps): ReactElement {
  const { clock } = useLog();
  const [earlier, setEarlier] = useState<Picked>();

  function onPick(change: Picked): void {
    const picked = { from: pickers.value, ...earlier, ...change };
    setEarlier(picked);
    onChange(pickedMoment(picked, { from: picked.from, after, now: clock.now(), zone: deviceZone }));
  }

  return <TimePickers {...pickers} onPick={onPick} />;
}
