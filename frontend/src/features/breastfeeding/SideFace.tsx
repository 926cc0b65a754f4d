import { currentSide, type Breastfeed } from '@baby-log/domain/breastfeeding';
import type { Side } from '@baby-log/domain/entries';
import CircleDot from 'lucide-react-native/icons/circle-dot';
import Pause from 'lucide-react-native/icons/pause';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Line, Text } from '../../ui/index.ts';
import { makeStyles, useTheme } from '../../ui/theme/index.ts';
import { Stopwatch } from '../timers/Stopwatch.tsx';
import { clockOf } from './clockOf.ts';

/** One side of a running feed, with its total. `children` is its button. */
export function SideFace({
  feed,
  side,
  children,
}: {
  feed: Breastfeed;
  side: Side;
  children: ReactNode;
}): ReactElement {
  const { t } = useTranslation('breastfeeding');
  const styles = useStyles();
  const { colors, dark } = useTheme();
  const clock = clockOf(feed, side);
  const current = side === currentSide(feed);
  const active = clock.since !== null;
  const ink = !current ? 'supporting' : active && !dark ? 'onBrand' : 'brand';
  const Mark = active ? CircleDot : Pause;
  const testID = `side-${side.toLowerCase()}`;
  return (
    <View
      testID={active ? `${testID}-active` : undefined}
      style={[styles.side, current && styles.current, active && styles.active]}
    >
      <Line aria-hidden gap="xs" align="center">
        {current && <Mark size={14} color={colors[ink]} strokeWidth={3} />}
        <Text variant="label" color={ink}>
          {t(`part.${side}`)}
        </Text>
      </Line>
      <Stopwatch
        aria-hidden
        variant="title"
        hoursVariant="section"
        color={ink}
        {...clock}
        testID={`${testID}-time`}
        style={styles.digits}
      />
      {children}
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
  digits: { fontVariant: ['tabular-nums'] },
}));
