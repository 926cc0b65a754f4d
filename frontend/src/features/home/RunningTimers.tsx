import type { Breastfeed } from '@baby-log/domain/breastfeeding';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import CircleStop from 'lucide-react-native/icons/circle-stop';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { BreastfeedCard } from '../breastfeeding/BreastfeedCard.tsx';
import type { SideActions } from '../breastfeeding/useSideActions.ts';
import { Button, Pair } from '../../ui/index.ts';
import { EventBoundary } from '../timeline/EventBoundary.tsx';
import { LongRunning } from '../timers/LongRunning.tsx';
import { Meanwhile } from '../timers/Meanwhile.tsx';
import { PlainTimer } from '../timers/PlainTimer.tsx';
import type { Timer } from '../outcome/timer.ts';
import type { TimerActions } from '../timers/useTimerActions.ts';

interface RunningTimersProps<Timers = Timer[]> {
  timers: Timers;
  actions: TimerActions;
  sideActions: SideActions;
}

function BothBreastfeeds({
  timers: feeds,
  actions,
  sideActions,
}: RunningTimersProps<[Breastfeed, Breastfeed]>): ReactElement {
  const { t } = useTranslation('breastfeeding');
  const button = { compact: true, variant: 'outline' } as const;
  return (
    <Pair>
      <Button
        {...button}
        icon={ArrowLeftRight}
        label={t('both.swap')}
        onPress={() => sideActions.swap(feeds)}
        testID="swap-both"
      />
      <Button
        {...button}
        keepClear
        icon={CircleStop}
        label={t('both.stop')}
        onPress={() => actions.stop(feeds)}
        testID="stop-both"
      />
    </Pair>
  );
}

/** Every child's running timers, feeds first. */
export function RunningTimers({ timers, actions, sideActions }: RunningTimersProps): ReactElement {
  const { t } = useTranslation('home');
  const feeds = timers.filter((timer) => timer.type === 'breastfeed');
  const beganDuring = ({ childId, start }: Timer, type: Timer['type']): number | undefined =>
    timers.find((other) => other.type === type && other.childId === childId && other.start > start)?.start;

  function card(timer: Timer): ReactElement {
    const sleepStart = timer.type === 'breastfeed' ? beganDuring(timer, 'sleep') : undefined;
    const feedStart = timer.type === 'sleep' ? beganDuring(timer, 'breastfeed') : undefined;
    const stop = { label: t('timer.stop'), onPress: () => actions.stop([timer]) };
    return (
      <EventBoundary key={timer.id} subject={timer} action={stop}>
        <LongRunning timer={timer} actions={actions} />
        {sleepStart !== undefined && <Meanwhile timer={timer} actions={actions} start={sleepStart} />}
        {timer.type === 'breastfeed' ? (
          <BreastfeedCard timer={timer} actions={actions} sideActions={sideActions} />
        ) : (
          <PlainTimer timer={timer} actions={actions} feedStart={feedStart} />
        )}
      </EventBoundary>
    );
  }

  return (
    <>
      {feeds.map(card)}
      {feeds.length === 2 && (
        <BothBreastfeeds actions={actions} timers={feeds as [Breastfeed, Breastfeed]} sideActions={sideActions} />
      )}
      {timers.filter(({ type }) => type !== 'breastfeed').map(card)}
    </>
  );
}
