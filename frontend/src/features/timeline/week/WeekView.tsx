import { dailyTotals, dayKey, deviceZone, figureBounds, rangeBounds, type Day } from '@baby-log/domain/days';
import { MINUTE } from '@baby-log/domain/time';
import { WEEK } from '@baby-log/domain/trends';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import { SidesChart } from '../../breastfeeding/SidesChart.tsx';
import { Card, flex, IconButton, Line, Section, Text } from '../../../ui/index.ts';
import { formatDate, formatDay, formatFullDate, formatWeekday } from '../../../ui/format/index.ts';
import { useLogQuery, useNow } from '../../../log/index.ts';
import { useCountVisit } from '../../stats/useCountVisit.ts';
import { space } from '../../../ui/theme/index.ts';
import { Totals } from '../Totals.tsx';
import { Rhythm } from './Rhythm.tsx';

interface Props {
  childId: string;
  today: Day;
  onOpenDay: (day: Day) => void;
}

export function WeekView({ childId, today, onOpenDay }: Props): ReactElement | null {
  const { t } = useTranslation('timeline');
  useCountVisit('viewed.week');
  const now = useNow(MINUTE);
  const [weeksBack, setWeeksBack] = useState(0);
  const week = useLogQuery(
    async (read) => {
      const last = today - weeksBack * WEEK;
      const range = { first: last - WEEK + 1, last };
      const bounds = rangeBounds(range, deviceZone);
      const [events, firstStart] = await Promise.all([
        read.between({ childId, ...figureBounds(range, deviceZone) }),
        read.firstStart({ childId }),
      ]);
      return { range, events, hasOlder: firstStart !== null && firstStart < bounds.from };
    },
    [childId, today, weeksBack],
  );
  if (!week) return null;

  const { range, events, hasOlder } = week;
  const totals = dailyTotals(events, range, deviceZone, now);
  return (
    <ScrollView testID="week-view" contentContainerStyle={styles.content}>
      <Line align="center">
        <IconButton
          repeats
          icon={ChevronLeft}
          variant="card"
          label={t('week.earlier')}
          disabled={!hasOlder}
          onPress={() => setWeeksBack(weeksBack + 1)}
          testID="week-earlier"
        />
        <Text variant="cardTitle" role="heading" center style={flex.fill}>
          {t('week.range', { first: formatDate(range.first), last: formatFullDate(range.last) })}
        </Text>
        <IconButton
          repeats
          icon={ChevronRight}
          variant="card"
          label={t('week.later')}
          disabled={weeksBack === 0}
          onPress={() => setWeeksBack(weeksBack - 1)}
          testID="week-later"
        />
      </Line>
      <Rhythm events={events} days={totals.map(({ day }) => day)} now={now} />
      <SidesChart days={totals.map(({ day, leftMs, rightMs }) => ({ label: formatWeekday(day), leftMs, rightMs }))} />
      <Section title={t('week.totals')}>
        {[...totals].reverse().map((each) => (
          <Card key={each.day} testID={`week-day-${dayKey(each.day)}`} onPress={() => onOpenDay(each.day)}>
            <Text variant="cardTitle">{formatDay(each.day, today)}</Text>
            <Totals totals={each} />
          </Card>
        ))}
      </Section>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { gap: space.lg, paddingHorizontal: space.gutter, paddingTop: space.xs, paddingBottom: space.section },
});
