import { offeredEnd, seemsForgotten } from '@baby-log/domain/corrections';
import { MINUTE } from '@baby-log/domain/time';
import { formatDuration } from '@baby-log/domain/units';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../components/index.ts';
import { useNow } from '../log/index.ts';
import { EndQuestion } from './EndQuestion.tsx';
import type { TimerProps } from './TimerCard.tsx';

/** Asks whether a timer that has run for long was forgotten. */
export function LongRunning({ timer, actions }: TimerProps): ReactElement | null {
  const { t } = useTranslation('home');
  const now = useNow(MINUTE, timer.start);
  const [confirmedAt, setConfirmedAt] = useState<number>();
  if (!seemsForgotten({ ...timer, start: confirmedAt ?? timer.start }, now)) return null;
  return (
    <EndQuestion
      testID={`forgotten-${timer.type}`}
      timer={timer}
      actions={actions}
      title={t('end.forgotten', { timer: actions.nameOf(timer) })}
      message={t('end.began', { duration: formatDuration(now - timer.start) })}
      offered={offeredEnd(timer, now)}
    >
      <Button
        compact
        variant="text"
        label={t(`end.still.${timer.type}`)}
        onPress={() => setConfirmedAt(now)}
        testID={`still-${timer.type}`}
      />
    </EndQuestion>
  );
}
