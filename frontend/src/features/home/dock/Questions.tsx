import type { Timer } from '@baby-log/domain/timers';
import type { ReactElement } from 'react';
import { LongRunning } from '../../timers/LongRunning.tsx';
import { Meanwhile } from '../../timers/Meanwhile.tsx';
import type { TimerProps } from '../../timers/TimerRow.tsx';

const ENDED_BY: Partial<Record<Timer['type'], Timer['type']>> = { sleep: 'breastfeed', breastfeed: 'sleep' };

/** What there is to ask about a running timer: whether it was forgotten, or ended where another of `timers` began. */
export function Questions({ timer, timers, actions }: TimerProps & { timers: Timer[] }): ReactElement {
  const later = timers.find(
    ({ type, childId, start }) => type === ENDED_BY[timer.type] && childId === timer.childId && start > timer.start,
  );
  return (
    <>
      <LongRunning timer={timer} actions={actions} />
      {later && <Meanwhile timer={timer} actions={actions} start={later.start} />}
    </>
  );
}
