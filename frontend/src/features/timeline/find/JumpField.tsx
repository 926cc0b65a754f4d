import { dayFromKey, dayKey, type Day } from '@baby-log/domain/days';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { count } from '../../../account/usage/count.ts';
import { DateField } from '../../../ui/index.ts';
import { space } from '../../../ui/theme/index.ts';

export interface JumpProps {
  day: Day;
  today: Day;
  onJump: (day: Day) => void;
}

export function JumpField({ day, today, onJump }: JumpProps): ReactElement {
  const { t } = useTranslation('timeline');
  const [picked, setPicked] = useState({ at: day, value: dayKey(day) });
  if (picked.at !== day) setPicked({ at: day, value: dayKey(day) });

  function pick(value: string): void {
    setPicked({ at: day, value });
    const chosen = dayFromKey(value);
    // A year that is being typed passes through 0002, 0020 and 0202.
    if (!(chosen >= 0 && chosen <= today)) return;
    count('timeline.jumped');
    onJump(chosen);
  }

  return (
    <DateField
      label={t('jump.label')}
      value={picked.value}
      max={dayKey(today)}
      onChange={pick}
      error={dayFromKey(picked.value) > today ? t('jump.future') : undefined}
      testID="timeline-date"
      style={{ marginHorizontal: space.gutter, marginBottom: space.sm }}
    />
  );
}
