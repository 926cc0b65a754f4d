import { deviceZone, minuteOfDay, splitByDay, type Day } from '@baby-log/domain/days';
import { isFeedType } from '@baby-log/domain/entries';
import { DAY, MINUTE } from '@baby-log/domain/time';
import type { LogEvent } from '@baby-log/domain/timers';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card, flex, Line, Stack, Text } from '../../../ui/index.ts';
import { formatHour, formatWeekday } from '../../../ui/format/index.ts';
import { makeStyles } from '../../../ui/theme/index.ts';

const HEIGHT = 240;
const HOURS = [0, 6, 12, 18];
/** Later kinds are drawn over earlier ones. */
const KINDS = ['sleep', 'feeds', 'diapers'] as const;
const KIND_OF: Partial<Record<LogEvent['type'], (typeof KINDS)[number]>> = { sleep: 'sleep', diaper: 'diapers' };

interface Props {
  events: readonly LogEvent[];
  days: readonly Day[];
  now: number;
}

function Track({ events, day, now }: Omit<Props, 'days'> & { day: Day }): ReactElement {
  const styles = useStyles();
  const blocks = KINDS.flatMap((kind) =>
    events
      .filter(({ type }) => (isFeedType(type) ? 'feeds' : KIND_OF[type]) === kind)
      .flatMap(({ id, start, end }) =>
        splitByDay(start, end ?? now, deviceZone, { first: day, last: day }).map((part) => {
          const top = (minuteOfDay(part.start, deviceZone) * MINUTE * HEIGHT) / DAY;
          const height = ((part.end - part.start) * HEIGHT) / DAY;
          return <View key={id} style={[styles.block, styles[kind], { top, height }]} />;
        }),
      ),
  );
  return <View style={styles.track}>{blocks}</View>;
}

/** Each day as a column from midnight to midnight, so that the pattern of a week shows at a glance. */
export function Rhythm({ events, days, now }: Props): ReactElement {
  const { t } = useTranslation('timeline');
  const styles = useStyles();
  return (
    <Card testID="week-rhythm">
      <Text variant="cardTitle" role="heading">
        {t('week.rhythm')}
      </Text>
      <Line accessible role="img" aria-label={t('week.rhythmLabel')} gap="xs">
        <View style={styles.axis}>
          {HOURS.map((hour) => (
            <Text key={hour} variant="caption" maxFontSizeMultiplier={1.2} style={styles.hour}>
              {formatHour(hour)}
            </Text>
          ))}
        </View>
        {days.map((day) => (
          <Stack key={day} gap="xs" style={flex.fill}>
            <Track events={events} day={day} now={now} />
            <Text variant="caption" center numberOfLines={1} maxFontSizeMultiplier={1}>
              {formatWeekday(day)}
            </Text>
          </Stack>
        ))}
      </Line>
      <View style={styles.legend}>
        {KINDS.map((kind) => (
          <Line key={kind} align="center">
            <View style={[styles[kind], kind !== 'diapers' && styles.swatch]} />
            <Text variant="detail">{t(`week.${kind}`)}</Text>
          </Line>
        ))}
      </View>
    </Card>
  );
}

const useStyles = makeStyles(({ radius, space, tones }) => ({
  axis: { height: HEIGHT, marginEnd: space.xs },
  hour: { flex: 1, textAlign: 'right' },
  track: { height: HEIGHT, overflow: 'hidden', borderRadius: radius.bar, backgroundColor: tones.neutral.bg },
  block: { position: 'absolute', alignSelf: 'center' },
  sleep: { width: '100%', minHeight: 2, backgroundColor: `${tones.sleep.fg}80` },
  feeds: { width: '100%', minHeight: 3, backgroundColor: tones.feed.fg },
  diapers: { width: 6, minHeight: 6, borderRadius: radius.pill, backgroundColor: tones.diaper.fg },
  legend: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', columnGap: space.lg },
  swatch: { width: 10, height: 10, borderRadius: 3 },
}));
