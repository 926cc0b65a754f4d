import type { ReactElement } from 'react';
import { Meanwhile } from './Meanwhile.tsx';
import { Stopwatch } from './Stopwatch.tsx';
import { LastLine, StopButton, TimerCard, type TimerProps } from './TimerCard.tsx';

interface PlainTimerProps extends TimerProps {
  /** The start of a feed that began during this sleep and is still running. */
  feedStart: number | undefined;
}

/** Any running timer but a feed. */
export function PlainTimer({ timer, actions, feedStart }: PlainTimerProps): ReactElement {
  return (
    <TimerCard
      timer={timer}
      actions={actions}
      digits={<Stopwatch role="timer" ms={0} since={timer.start} testID={`elapsed-${timer.type}`} />}
    >
      {feedStart !== undefined && <Meanwhile timer={timer} actions={actions} start={feedStart} />}
      <LastLine timer={timer} actions={actions} trailing={<StopButton timer={timer} actions={actions} />} />
    </TimerCard>
  );
}
