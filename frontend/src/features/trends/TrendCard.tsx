import type { Trend } from '@baby-log/domain/trends';
import type { LucideIcon } from 'lucide-react-native';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import Equal from 'lucide-react-native/icons/equal';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { BarChartCard, flex, Pill, Text } from '../../ui/index.ts';
import { formatWeekday } from '../../ui/format/index.ts';
import { makeStyles, type ToneName } from '../../ui/theme/index.ts';
import type { Measure } from './measures.ts';

export interface TrendCardProps {
  testID: string;
  title: string;
  icon: LucideIcon;
  tone: ToneName;
  measure: Measure;
  trend: Trend;
  /** Further averages, listed under the bars. */
  details?: { label: string; trend: Trend }[];
  /** The details are the parts of `trend`, and make up its bars. */
  stacked?: boolean;
}

/** Neither up nor down is good news in itself, so the change has no colour. */
function Change({ trend, measure, testID }: Pick<TrendCardProps, 'trend' | 'measure' | 'testID'>): ReactElement | null {
  const { t } = useTranslation('trends');
  if (trend.current === null || trend.previous === null) return null;
  const change = measure.round(trend.current) - measure.round(trend.previous);
  const amount = measure.text(Math.abs(change));
  const [icon, label] =
    change === 0
      ? [Equal, t('same')]
      : change > 0
        ? [ArrowUp, t('up', { amount })]
        : [ArrowDown, t('down', { amount })];
  return <Pill tone="neutral" icon={icon} label={label} testID={testID} />;
}

export function TrendCard({ measure, trend, details = [], stacked, ...card }: TrendCardProps): ReactElement {
  const { t } = useTranslation('trends');
  const styles = useStyles();
  const text = (value: number | null): string => (value === null ? t('noFigure') : measure.text(value));
  const series = stacked ? details.map((detail) => detail.trend) : [trend];
  const bars = trend.days.map(({ day, value }, index) => ({
    label: formatWeekday(day),
    values: value === null ? [] : series.map(({ days }) => days[index]?.value ?? 0),
    caption: value === null ? undefined : measure.caption(value),
    description: `${formatWeekday(day)}: ${value === null ? t('notLogged') : measure.text(value)}`,
  }));
  return (
    <BarChartCard
      {...card}
      bars={bars}
      headline={text(trend.current)}
      detail={trend.previous === null ? t('noPrevious') : t('previous', { amount: text(trend.previous) })}
      series={stacked ? details.map(({ label }) => label) : undefined}
      trailing={<Change trend={trend} measure={measure} testID={`${card.testID}-change`} />}
    >
      {details.map((detail, index) => (
        <View key={detail.label} testID={`${card.testID}-detail-${index}`} style={styles.detail}>
          <Text variant="chip" color="supporting" style={flex.grow}>
            {detail.label}
          </Text>
          <Text variant="chip">{text(detail.trend.current)}</Text>
          <Change trend={detail.trend} measure={measure} testID={`${card.testID}-detail-${index}-change`} />
        </View>
      ))}
    </BarChartCard>
  );
}

const useStyles = makeStyles(({ colors, space }) => ({
  detail: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    gap: space.sm,
    paddingTop: space.gap,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
}));
