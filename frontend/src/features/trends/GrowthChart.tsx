import { dayKey, dayOf, deviceZone } from '@baby-log/domain/days';
import { timeAxis, valueTicks, type GrowthPoint } from '@baby-log/domain/trends';
import { formatAmount, type Unit } from '@baby-log/domain/units';
import dayjs from 'dayjs';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Svg, { Circle, G, Path, Polyline } from 'react-native-svg';
import { Text } from '../../ui/index.ts';
import { formatFullDate } from '../../ui/format/index.ts';
import { makeStyles, useTheme } from '../../ui/theme/index.ts';

const HEIGHT = 180;
const DATE_WIDTH = 56;
/** Half a line of an axis label, which also keeps the dots inside the picture. */
const INSET = 8;
/** More dots than this run into one thick line. */
const MAX_DOTS = 40;

/** Maps `low` to `from` and `high` to `to`. */
function scale(low: number, high: number, from: number, to: number): (value: number) => number {
  return (value) => from + ((value - low) / (high - low)) * (to - from);
}

export function dateOf({ at }: GrowthPoint): string {
  return formatFullDate(dayOf(at, deviceZone));
}

/** A line through at least two points, earliest first, spaced by their dates. */
export function GrowthChart({ points, unit }: { points: GrowthPoint[]; unit: Unit }): ReactElement {
  const { t } = useTranslation('growth');
  const styles = useStyles();
  const { colors } = useTheme();
  const [width, setWidth] = useState(0);
  const [first, last] = [points[0]!, points.at(-1)!];
  const values = points.map(({ value }) => value);
  const levels = valueTicks(values, unit);
  const time = timeAxis(first.at, last.at, deviceZone);
  const x = scale(time.from, time.to, INSET, width - INSET);
  const y = scale(levels[0]!, levels.at(-1)!, HEIGHT - INSET, INSET);
  const describe = (point: GrowthPoint): string =>
    t('point', { amount: formatAmount(point.value, unit), date: dateOf(point) });

  return (
    <View
      accessible
      role="img"
      aria-label={t('chart', { from: describe(first), to: describe(last) })}
      testID="growth-chart"
      style={styles.chart}
    >
      <View style={styles.levels}>
        {levels.map((level) => (
          <Text key={level} testID="growth-level" variant="caption" maxFontSizeMultiplier={1.2}>
            {formatAmount(level, unit)}
          </Text>
        ))}
      </View>
      <View style={styles.plot} onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}>
        <Svg width={width} height={HEIGHT}>
          <Path
            d={levels.map((level) => `M0 ${y(level)}H${width}`).join('')}
            stroke={colors.outline}
            strokeDasharray="3 4"
          />
          <Path d={time.ticks.map(({ at }) => `M${x(at)} ${HEIGHT}v-${INSET}`).join('')} stroke={colors.outline} />
          <Polyline
            points={points.map(({ at, value }) => `${x(at)},${y(value)}`).join(' ')}
            fill="none"
            stroke={colors.accent}
            strokeWidth={3}
            strokeLinejoin="round"
          />
          <G fill={colors.brand} stroke={colors.card} strokeWidth={2}>
            {(points.length > MAX_DOTS ? [first, last] : points).map(({ eventId, at, value }) => (
              <Circle key={eventId} cx={x(at)} cy={y(value)} r={5} />
            ))}
          </G>
        </Svg>
        <View style={styles.dates}>
          {time.ticks.map(({ day, at }) => (
            <Text
              key={day}
              center
              variant="caption"
              maxFontSizeMultiplier={1.2}
              testID="growth-date"
              style={[styles.date, { left: x(at) - DATE_WIDTH / 2 }]}
            >
              {dayjs(dayKey(day)).format(t(`tick.${time.step}`))}
            </Text>
          ))}
        </View>
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ space }) => ({
  chart: { flexDirection: 'row', gap: space.sm },
  levels: { height: HEIGHT, flexDirection: 'column-reverse', alignItems: 'flex-end', justifyContent: 'space-between' },
  plot: { flex: 1, minWidth: 0, gap: space.xs },
  dates: { flexDirection: 'row' },
  // Each takes no room in the row, so all start from its left edge, and the row is still as tall as they are.
  date: { width: DATE_WIDTH, marginRight: -DATE_WIDTH },
}));
