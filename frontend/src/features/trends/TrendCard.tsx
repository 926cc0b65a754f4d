import type { Trend } from '@baby-log/domain/trends';
import type { LucideIcon } from 'lucide-react-native';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import Equal from 'lucide-react-native/icons/equal';
import Info from 'lucide-react-native/icons/info';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { BarChartCard, flex, Line, Pill, Text, Touchable } from '../../ui/index.ts';
import { formatWeekday } from '../../ui/format/index.ts';
import { makeStyles, useTheme, type ToneName } from '../../ui/theme/index.ts';
import type { Measure } from './measures.ts';

export interface TrendCardProps {
  testID: string;
  title: string;
  /** How the measure is counted, in a sentence or two. */
  counted: string;
  icon: LucideIcon;
  tone: ToneName;
  measure: Measure;
  trend: Trend;
  /** Further averages, listed under the bars. */
  details: { label: string; trend: Trend; measure: Measure }[];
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

function HowCounted({ counted, testID }: Pick<TrendCardProps, 'counted' | 'testID'>): ReactElement {
  const { t } = useTranslation('trends');
  const styles = useStyles();
  const { colors } = useTheme();
  const [open, setOpen] = useState(false);
  return (
    <View>
      <Touchable
        aria-expanded={open}
        testID={`${testID}-explain`}
        onPress={() => setOpen(!open)}
        style={[styles.explain, !open && styles.folded]}
      >
        <Line align="center">
          <Info size={16} color={colors.supporting} />
          <Text variant="detail" style={flex.shrink}>
            {t('explain')}
          </Text>
        </Line>
      </Touchable>
      {open && (
        <Text variant="detail" color="text" testID={`${testID}-counted`}>
          {counted}
        </Text>
      )}
    </View>
  );
}

export function TrendCard({ measure, trend, details, stacked, counted, ...card }: TrendCardProps): ReactElement {
  const { t } = useTranslation('trends');
  const styles = useStyles();
  const text = (value: number | null, of = measure): string => (value === null ? t('noFigure') : of.text(value));
  const lacking = t(trend.current === null ? 'noAverage' : 'noPrevious');
  const series = stacked ? details.map((detail) => detail.trend) : [trend];
  const bars = trend.days.map(({ day, value }, index) => ({
    label: formatWeekday(day),
    values: value === null ? [] : series.map(({ days }) => days[index]?.value ?? 0),
    caption: value === null ? undefined : measure.caption(value),
    description: `${formatWeekday(day)}: ${value === null ? t('notLogged') : measure.total(value)}`,
  }));
  return (
    <BarChartCard
      {...card}
      bars={bars}
      headline={text(trend.current)}
      detail={trend.previous === null ? lacking : t('previous', { amount: text(trend.previous) })}
      series={stacked ? details.map(({ label }) => label) : undefined}
      trailing={<Change trend={trend} measure={measure} testID={`${card.testID}-change`} />}
    >
      {details.map((detail, index) => (
        <View key={detail.label} testID={`${card.testID}-detail-${index}`} style={styles.detail}>
          <Text variant="chip" color="supporting" style={flex.grow}>
            {detail.label}
          </Text>
          <Text variant="chip">{text(detail.trend.current, detail.measure)}</Text>
          <Change trend={detail.trend} measure={detail.measure} testID={`${card.testID}-detail-${index}-change`} />
        </View>
      ))}
      <HowCounted counted={counted} testID={card.testID} />
    </BarChartCard>
  );
}

const useStyles = makeStyles(({ colors, size, space }) => ({
  explain: { minHeight: size.target, justifyContent: 'center', marginTop: -space.sm },
  folded: { marginBottom: -space.gap },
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
