import { seemsForgotten } from '@baby-log/domain/corrections';
import { isTimerType } from '@baby-log/domain/entries';
import { MINUTE } from '@baby-log/domain/time';
import { formatDuration } from '@baby-log/domain/units';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useNow } from '../../log/index.ts';
import { Button } from '../../ui/index.ts';
import { EndQuestion } from './EndQuestion.tsx';
import type { TimerProps } from './TimerRow.tsx';

/** Asks whether a timer that has run for long was forgotten. */
export function LongRunning({ timer, actions }: TimerProps): ReactElement | null {
  const { t } = useTranslation('home');
  const now = useNow(MINUTE, timer.start);
  if (!isTimerType(timer.type) || !seemsForgotten(timer, now)) return null;
  return (
    <EndQuestion
      testID={`forgotten-${timer.type}`}
      timer={timer}
      title={t('end.forgotten', { timer: actions.nameOf(timer) })}
      message={t('end.began', { duration: formatDuration(now - timer.start) })}
    >
      <Button
        compact
        variant="text"
        label={t(`end.still.${timer.type}`)}
        onPress={() => actions.keepRunning(timer)}
        testID={`still-${timer.type}`}
      />
    </EndQuestion>
  );
}
