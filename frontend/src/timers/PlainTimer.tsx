import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../components/index.ts';
import { TYPE_ICONS } from '../format/icons.ts';
import { formatTime } from '../format/index.ts';
import { Stopwatch } from './Stopwatch.tsx';
import { LastLine, StopButton, TimerCard, type TimerProps } from './TimerCard.tsx';

interface PlainTimerProps extends TimerProps {
  /** The start of a feed that began during this sleep and is still running. */
  feedStart: number | undefined;
}

/** A running sleep or pumping session. */
export const PlainTimer = memo(function PlainTimer({ timer, actions, feedStart }: PlainTimerProps): ReactElement {
  const { t } = useTranslation('home');
  return (
    <TimerCard
      timer={timer}
      actions={actions}
      digits={<Stopwatch role="timer" ms={0} since={timer.start} testID={`elapsed-${timer.type}`} />}
    >
      {feedStart !== undefined && (
        <Banner
          testID="end-sleep"
          tone="sleep"
          icon={TYPE_ICONS.breastfeed}
          message={t('timer.feedBegan', { time: formatTime(feedStart) })}
          action={{ label: t('timer.endThen'), onPress: () => actions.stop([timer], feedStart) }}
        />
      )}
      <LastLine timer={timer} actions={actions} trailing={<StopButton timer={timer} actions={actions} />} />
    </TimerCard>
  );
});
