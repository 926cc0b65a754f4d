import { currentSide, otherSide, type Breastfeed } from '@baby-log/domain/breastfeeding';
import { isPaused } from '@baby-log/domain/timers';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import CircleStop from 'lucide-react-native/icons/circle-stop';
import Pause from 'lucide-react-native/icons/pause';
import Play from 'lucide-react-native/icons/play';
import Repeat from 'lucide-react-native/icons/repeat';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Line } from '../../ui/index.ts';
import { DockButton } from '../timers/DockButton.tsx';
import type { TimerProps } from '../timers/TimerRow.tsx';
import type { TimerActions } from '../timers/useTimerActions.ts';
import type { SideActions } from './useSideActions.ts';

export type BreastfeedProps = TimerProps<Breastfeed> & { sideActions: SideActions };

export function SwitchAndPause(props: BreastfeedProps & { shape: 'wide' | 'icon' }): ReactElement {
  const { timer: feed, actions, sideActions, shape } = props;
  const { t } = useTranslation('breastfeeding');
  const both = { shape, name: actions.nameOf(feed) };
  const paused = isPaused(feed);
  return (
    <>
      <DockButton
        {...both}
        icon={ArrowLeftRight}
        label={t('running.switchSide')}
        onPress={() => sideActions.goOn(feed, otherSide(currentSide(feed)))}
        testID="switch-side"
      />
      <DockButton
        {...both}
        icon={paused ? Play : Pause}
        label={t(paused ? 'running.resume' : 'running.pause')}
        onPress={() => (paused ? sideActions.goOn(feed, currentSide(feed)) : sideActions.pause(feed))}
        testID={paused ? 'resume-feed' : 'pause-feed'}
      />
    </>
  );
}

export function WrongSide({ timer: feed, actions, sideActions }: BreastfeedProps): ReactElement {
  const { t } = useTranslation('breastfeeding');
  return (
    <DockButton
      shape="quiet"
      icon={Repeat}
      label={t('running.wrongSide')}
      name={actions.nameOf(feed)}
      onPress={() => sideActions.relabel(feed)}
      testID="wrong-side"
    />
  );
}

interface BothFeedsProps {
  feeds: [Breastfeed, Breastfeed];
  actions: TimerActions;
  sideActions: SideActions;
}

/** Swaps or stops twins' two feeds. */
export function BothFeeds({ feeds, actions, sideActions }: BothFeedsProps): ReactElement {
  const { t } = useTranslation('breastfeeding');
  const both = { shape: 'wide', name: actions.nameOf(...feeds) } as const;
  return (
    <Line wrap>
      <DockButton
        {...both}
        icon={ArrowLeftRight}
        label={t('both.swap')}
        onPress={() => sideActions.swap(feeds)}
        testID="swap-both"
      />
      <DockButton
        {...both}
        icon={CircleStop}
        label={t('both.stop')}
        onPress={() => actions.stop(feeds)}
        testID="stop-both"
      />
    </Line>
  );
}
