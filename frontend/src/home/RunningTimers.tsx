import type { Feed } from '@baby-log/domain/breastfeeding';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import CircleStop from 'lucide-react-native/icons/circle-stop';
import { Fragment, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FeedCard } from '../breastfeeding/FeedCard.tsx';
import type { FeedActions } from '../breastfeeding/useFeedActions.ts';
import { Button, Pair } from '../components/index.ts';
import type { Timer } from '../timers/changes.ts';
import { LongRunning } from '../timers/LongRunning.tsx';
import { PlainTimer } from '../timers/PlainTimer.tsx';
import type { TimerActions } from '../timers/useTimerActions.ts';

interface RunningTimersProps<Timers = Timer[]> {
  timers: Timers;
  actions: TimerActions;
  feedActions: FeedActions;
}

function BothFeeds({ timers: feeds, actions, feedActions }: RunningTimersProps<[Feed, Feed]>): ReactElement {
  const { t } = useTranslation('breastfeeding');
  const button = { compact: true, variant: 'outline' } as const;
  return (
    <Pair>
      <Button
        {...button}
        icon={ArrowLeftRight}
        label={t('both.swap')}
        onPress={() => feedActions.swap(feeds)}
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
export function RunningTimers({ timers, actions, feedActions }: RunningTimersProps): ReactElement {
  const feeds = timers.filter((timer) => timer.type === 'breastfeed');
  const feedDuring = ({ type, childId, start }: Timer): number | undefined =>
    feeds.find((feed) => type === 'sleep' && feed.childId === childId && feed.start > start)?.start;
  return (
    <>
      {feeds.map((feed) => (
        <Fragment key={feed.id}>
          <LongRunning timer={feed} actions={actions} />
          <FeedCard timer={feed} actions={actions} feedActions={feedActions} />
        </Fragment>
      ))}
      {feeds.length === 2 && <BothFeeds actions={actions} timers={feeds as [Feed, Feed]} feedActions={feedActions} />}
      {timers
        .filter(({ type }) => type !== 'breastfeed')
        .map((timer) => (
          <Fragment key={timer.id}>
            <LongRunning timer={timer} actions={actions} />
            <PlainTimer timer={timer} actions={actions} feedStart={feedDuring(timer)} />
          </Fragment>
        ))}
    </>
  );
}
