import type { Side } from '@baby-log/domain/entries';
import { MINUTE } from '@baby-log/domain/time';
import { formatDuration } from '@baby-log/domain/units';
import CircleDot from 'lucide-react-native/icons/circle-dot';
import Pause from 'lucide-react-native/icons/pause';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Text, Touchable } from '../components/index.ts';
import { useNow } from '../log/index.ts';
import { makeStyles, useTheme } from '../theme/index.ts';
import { Stopwatch } from '../timers/Stopwatch.tsx';

interface SideButtonProps {
  side: Side;
  /** The feed is on this side, or was when it paused. */
  current: boolean;
  /** This side's finished stretches. */
  ms: number;
  /** When the feed's running stretch began; null while it is paused. */
  runningSince: number | null;
  onPress: (() => void) | undefined;
}

/** It lies over the digits instead of holding them, or a screen reader would speak every second. */
function Target({ side, current, ms, runningSince, onPress }: SideButtonProps): ReactElement {
  const { t } = useTranslation('breastfeeding');
  const styles = useStyles();
  const since = current ? runningSince : null;
  const now = useNow(MINUTE, (since ?? 0) - ms);
  const words = { side: t(`part.${side}`), duration: formatDuration(ms + Math.max(0, now - (since ?? now))) };
  return (
    <Touchable
      testID={`side-${side.toLowerCase()}`}
      aria-label={t(
        `running.${since !== null ? 'sideNow' : runningSince === null ? 'sideResume' : 'sideSwitch'}`,
        words,
      )}
      onPress={onPress}
      style={styles.target}
      pressedStyle={styles.pressed}
    />
  );
}

/** One side of a running feed, with its total. A tap moves the feed to it. */
export function SideButton(props: SideButtonProps): ReactElement {
  const { side, current, ms, runningSince, onPress } = props;
  const { t } = useTranslation('breastfeeding');
  const styles = useStyles();
  const { colors, dark } = useTheme();
  const since = current ? runningSince : null;
  const active = since !== null;
  const ink = !current ? 'supporting' : active && !dark ? 'onBrand' : 'brand';
  const Mark = active ? CircleDot : Pause;
  return (
    <View style={[styles.side, current && styles.current, active && styles.active]}>
      <View aria-hidden style={styles.name}>
        {current && <Mark size={14} color={colors[ink]} strokeWidth={3} />}
        <Text variant="label" color={ink}>
          {t(`part.${side}`)}
        </Text>
      </View>
      <Stopwatch
        aria-hidden
        variant="title"
        hoursVariant="section"
        color={ink}
        ms={ms}
        since={since}
        testID={`side-${side.toLowerCase()}-time`}
        style={styles.digits}
      />
      {onPress && <Target {...props} />}
    </View>
  );
}

const useStyles = makeStyles(({ colors, dark, radius, space }) => ({
  side: {
    flexGrow: 1,
    flexBasis: 0,
    minHeight: 80,
    alignItems: 'center',
    justifyContent: 'center',
    paddingVertical: space.sm,
    borderRadius: radius.button,
    borderWidth: 2,
    borderColor: colors.border,
    backgroundColor: colors.page,
  },
  current: { borderColor: colors.brand, borderStyle: 'dashed' },
  // At night a filled button would be the brightest thing in the room.
  active: { borderStyle: 'solid', backgroundColor: dark ? colors.tint : colors.brand },
  name: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  target: { position: 'absolute', inset: -2, borderRadius: radius.button },
  pressed: { backgroundColor: colors.card, opacity: 0.35 },
  digits: { fontVariant: ['tabular-nums'] },
}));
