import { dayOf, deviceZone } from '@baby-log/domain/days';
import type { GrowthPoint } from '@baby-log/domain/trends';
import { formatAmount, type Unit } from '@baby-log/domain/units';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Svg, { Circle, Line, Polyline } from 'react-native-svg';
import { Text } from '../../ui/index.ts';
import { formatFullDate } from '../../ui/format/index.ts';
import { makeStyles, useTheme } from '../../ui/theme/index.ts';

const HEIGHT = 150;
/** Half a line of an axis label, which also keeps the dots inside the picture. */
const INSET = 8;
/** More dots than this run into one thick line. */
const MAX_DOTS = 40;

/** Maps `low` to `from` and `high` to `to`, or everything to the middle if they are equal. */
function scale(low: number, high: number, from: number, to: number): (value: number) => number {
  return (value) => from + (high === low ? 0.5 : (value - low) / (high - low)) * (to - from);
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
  const values = points.map(({ value }) => value).sort((a, b) => a - b);
  const [low, high] = [values[0]!, values.at(-1)!];
  const levels = low === high ? [low] : [high, low];
  const x = scale(first.at, last.at, INSET, width - INSET);
  const y = scale(low, high, HEIGHT - INSET, INSET);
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
      <View style={[styles.levels, low === high && styles.flat]}>
        {levels.map((level) => (
          <Text key={level} variant="caption" maxFontSizeMultiplier={1.2}>
            {formatAmount(level, unit)}
          </Text>
        ))}
      </View>
      <View style={styles.plot} onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}>
        <Svg width={width} height={HEIGHT}>
          {levels.map((level) => (
            <Line
              key={level}
              x1={0}
              x2={width}
              y1={y(level)}
              y2={y(level)}
              stroke={colors.outline}
              strokeDasharray="3 4"
            />
          ))}
          <Polyline
            points={points.map(({ at, value }) => `${x(at)},${y(value)}`).join(' ')}
            fill="none"
            stroke={colors.accent}
            strokeWidth={3}
            strokeLinejoin="round"
          />
          {(points.length > MAX_DOTS ? [first, last] : points).map(({ eventId, at, value }) => (
            <Circle
              key={eventId}
              cx={x(at)}
              cy={y(value)}
              r={5}
              fill={colors.brand}
              stroke={colors.card}
              strokeWidth={2}
            />
          ))}
        </Svg>
        <View style={styles.dates}>
          {[first, last].map((point) => (
            <Text key={point.eventId} variant="caption" maxFontSizeMultiplier={1.2}>
              {dateOf(point)}
            </Text>
          ))}
        </View>
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ space }) => ({
  chart: { flexDirection: 'row', gap: space.sm },
  levels: { height: HEIGHT, alignItems: 'flex-end', justifyContent: 'space-between' },
  flat: { justifyContent: 'center' },
  plot: { flex: 1, minWidth: 0, gap: space.xs },
  dates: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between' },
}));
