import { currentSide, type Breastfeed } from '@baby-log/domain/breastfeeding';
import type { Side } from '@baby-log/domain/entries';
import { MINUTE } from '@baby-log/domain/time';
import { isPaused } from '@baby-log/domain/timers';
import { formatDuration } from '@baby-log/domain/units';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Text, Touchable } from '../../ui/index.ts';
import { makeStyles } from '../../ui/theme/index.ts';
import { DOCK_TEXT } from '../timers/DockButton.tsx';
import { Stopwatch } from '../timers/Stopwatch.tsx';
import { useElapsed } from '../timers/useElapsed.ts';
import { clockOf } from './clockOf.ts';
import type { SideActions } from './useSideActions.ts';

interface SideFaceProps {
  feed: Breastfeed;
  side: Side;
  sideActions: SideActions;
}

/** One side of a running feed, with its total. The button that moves the feed there lies over the digits. */
export function SideFace({ feed, side, sideActions }: SideFaceProps): ReactElement {
  const { t } = useTranslation('breastfeeding');
  const styles = useStyles();
  const clock = clockOf(feed, side);
  const words = { side: t(`part.${side}`), duration: formatDuration(useElapsed(clock, MINUTE)) };
  const current = side === currentSide(feed);
  const active = clock.since !== null;
  const ink = { ...DOCK_TEXT, 'aria-hidden': true, tone: current ? 'feed' : 'neutral' } as const;
  const testID = `side-${side.toLowerCase()}`;
  return (
    <View
      testID={active ? `${testID}-active` : undefined}
      style={[styles.side, current && styles.current, active && styles.active]}
    >
      <Text {...ink} variant="caption">
        {words.side}
      </Text>
      <Stopwatch {...ink} {...clock} variant="cardTitle" testID={`${testID}-time`} style={styles.digits} />
      <Touchable
        testID={testID}
        aria-label={t(`running.${active ? 'sideNow' : isPaused(feed) ? 'sideResume' : 'sideSwitch'}`, words)}
        onPress={() => sideActions.goOn(feed, side)}
        style={styles.over}
        pressedStyle={styles.pressed}
      />
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, size, space, tones }) => ({
  side: {
    minWidth: 64,
    minHeight: size.target,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space.xs,
    borderRadius: radius.input,
    borderWidth: 2,
    borderColor: colors.border,
  },
  current: { borderColor: tones.feed.fg, borderStyle: 'dashed' },
  active: { borderStyle: 'solid', backgroundColor: tones.feed.bg },
  digits: { fontVariant: ['tabular-nums'] },
  over: { position: 'absolute', inset: -2, borderRadius: radius.input },
  pressed: { backgroundColor: colors.card, opacity: 0.4 },
}));
