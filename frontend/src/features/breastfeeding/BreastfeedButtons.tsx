import { currentSide, otherSide, type Breastfeed } from '@baby-log/domain/breastfeeding';
import type { Side } from '@baby-log/domain/entries';
import { MINUTE } from '@baby-log/domain/time';
import { isPaused } from '@baby-log/domain/timers';
import { formatDuration } from '@baby-log/domain/units';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import Pause from 'lucide-react-native/icons/pause';
import Play from 'lucide-react-native/icons/play';
import Repeat from 'lucide-react-native/icons/repeat';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Pair, Text, Touchable } from '../../ui/index.ts';
import { makeStyles, useTheme } from '../../ui/theme/index.ts';
import { Mend } from '../timers/Mend.tsx';
import { LastLine, StopButton, type TimerProps } from '../timers/TimerCard.tsx';
import { useElapsed } from '../timers/useElapsed.ts';
import { clockOf } from './clockOf.ts';
import type { SideActions } from './useSideActions.ts';

export type BreastfeedProps = TimerProps<Breastfeed> & { sideActions: SideActions };

/** Moves the feed to a side. It lies over the digits instead of holding them, or a screen reader would speak every second. */
export function SideButton(props: BreastfeedProps & { side: Side }): ReactElement {
  const { timer: feed, sideActions, side } = props;
  const { t } = useTranslation('breastfeeding');
  const styles = useStyles();
  const clock = clockOf(feed, side);
  const words = { side: t(`part.${side}`), duration: formatDuration(useElapsed(clock, MINUTE)) };
  return (
    <Touchable
      testID={`side-${side.toLowerCase()}`}
      aria-label={t(
        `running.${clock.since !== null ? 'sideNow' : isPaused(feed) ? 'sideResume' : 'sideSwitch'}`,
        words,
      )}
      onPress={() => sideActions.goOn(feed, side)}
      style={styles.side}
      pressedStyle={styles.sidePressed}
    />
  );
}

export function SwitchButton(props: BreastfeedProps): ReactElement {
  const { timer: feed, actions, sideActions } = props;
  const { t } = useTranslation(['breastfeeding', 'home']);
  const styles = useStyles();
  const { colors } = useTheme();
  const label = t('running.switchSide');
  return (
    <Touchable
      testID="switch-side"
      aria-label={t('home:timer.action', { action: label, timer: actions.nameOf(feed) })}
      onPress={() => sideActions.goOn(feed, otherSide(currentSide(feed)))}
      style={styles.switch}
    >
      <ArrowLeftRight size={22} color={colors.brand} />
      <Text variant="caption" color="brand" center>
        {label}
      </Text>
    </Touchable>
  );
}

/** The two lines of buttons under the sides. */
export function BreastfeedButtons({ timer: feed, actions, sideActions }: BreastfeedProps): ReactElement {
  const { t } = useTranslation(['breastfeeding', 'home']);
  const name = actions.nameOf(feed);
  const paused = isPaused(feed);
  const label = t(paused ? 'running.resume' : 'running.pause');
  const wrongSide = (
    <Mend
      icon={Repeat}
      label={t('running.wrongSide')}
      name={name}
      onPress={() => sideActions.relabel(feed)}
      testID="wrong-side"
    />
  );
  return (
    <>
      <Pair>
        <Button
          compact
          variant="secondary"
          icon={paused ? Play : Pause}
          label={label}
          accessibilityLabel={t('home:timer.action', { action: label, timer: name })}
          onPress={() => (paused ? sideActions.goOn(feed, currentSide(feed)) : sideActions.pause(feed))}
          testID={paused ? 'resume-feed' : 'pause-feed'}
        />
        <StopButton timer={feed} actions={actions} />
      </Pair>
      <LastLine timer={feed} actions={actions} leading={wrongSide} />
    </>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  side: { position: 'absolute', inset: -2, borderRadius: radius.button },
  sidePressed: { backgroundColor: colors.card, opacity: 0.35 },
  switch: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', paddingVertical: space.xs },
}));
