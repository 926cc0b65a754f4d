import type { MeasureName, Trend, Trends } from '@baby-log/domain/trends';
import type { LucideIcon } from 'lucide-react-native';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import Equal from 'lucide-react-native/icons/equal';
import Info from 'lucide-react-native/icons/info';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useUnits } from '../../account/index.ts';
import type { trends as words } from '../../locale/en/trends.ts';
import { BarChartCard, flex, Line, Pill, Text, Touchable } from '../../ui/index.ts';
import { formatWeekday } from '../../ui/format/index.ts';
import { makeStyles, useTheme, type ToneName } from '../../ui/theme/index.ts';
import { measuresIn, remainder, type Measure } from './measures.ts';

type Named = MeasureName & keyof typeof words.name;

export interface CardView {
  name: Named & keyof typeof words.counted;
  id: string;
  icon: LucideIcon;
  tone: ToneName;
  /** Further averages, listed under the bars. */
  details?: Named[];
  /** The two details are the parts of the card's measure, and make up its bars. */
  stacked?: true;
}

/** Neither up nor down is good news in itself, so the change has no colour. */
function Change({ trend, measure, testID }: { trend: Trend; measure: Measure; testID: string }): ReactElement | null {
  const { t } = useTranslation('trends');
  if (trend.current === null || trend.previous === null) return null;
  const change = measure.round(trend.current) - measure.round(trend.previous);
  const label = change === 0 ? t('same') : t(change > 0 ? 'up' : 'down', { amount: measure.text(Math.abs(change)) });
  return (
    <Pill tone="neutral" icon={change === 0 ? Equal : change > 0 ? ArrowUp : ArrowDown} label={label} testID={testID} />
  );
}

function HowCounted({ name, testID }: { name: CardView['name']; testID: string }): ReactElement {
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
          {`${t(`counted.${name}`)} ${t('leftOut')}`}
        </Text>
      )}
    </View>
  );
}

export function TrendCard({ view, trends }: { view: CardView; trends: Trends }): ReactElement {
  const { t } = useTranslation('trends');
  const styles = useStyles();
  const measures = measuresIn(useUnits());
  const { name, id, details = [], stacked, ...look } = view;
  const [trend, measure, testID] = [trends[name], measures[name], `trend-${id}`];
  const parts = details.map((detail) => trends[detail]);
  const shown = stacked ? [parts[0]!, remainder(trend, parts[0]!, parts[1]!, measure)] : parts;
  const text = (value: number | null, of = measure): string => (value === null ? t('noFigure') : of.text(value));
  const lacking = t(trend.current === null ? 'noAverage' : 'noPrevious');
  const series = stacked ? parts : [trend];
  const bars = trend.days.map(({ day, value }, index) => ({
    label: formatWeekday(day),
    values: value === null ? [] : series.map(({ days }) => days[index]?.value ?? 0),
    caption: value === null ? undefined : measure.caption(value),
    description: t('bar', { day: formatWeekday(day), value: value === null ? t('notLogged') : measure.total(value) }),
  }));
  return (
    <BarChartCard
      {...look}
      testID={testID}
      title={t(`name.${name}`)}
      bars={bars}
      headline={text(trend.current)}
      detail={trend.previous === null ? lacking : t('previous', { amount: text(trend.previous) })}
      series={stacked ? details.map((detail) => t(`name.${detail}`)) : undefined}
      trailing={<Change trend={trend} measure={measure} testID={`${testID}-change`} />}
    >
      {details.map((detail, index) => (
        <Line key={detail} wrap align="center" testID={`${testID}-detail-${index}`} style={styles.detail}>
          <Text variant="chip" color="supporting" style={flex.grow}>
            {t(`name.${detail}`)}
          </Text>
          <Text variant="chip">{text(shown[index]!.current, measures[detail])}</Text>
          <Change trend={shown[index]!} measure={measures[detail]} testID={`${testID}-detail-${index}-change`} />
        </Line>
      ))}
      <HowCounted name={name} testID={testID} />
    </BarChartCard>
  );
}

const useStyles = makeStyles(({ colors, size, space }) => ({
  explain: { minHeight: size.target, justifyContent: 'center', marginTop: -space.sm },
  folded: { marginBottom: -space.gap },
  detail: { paddingTop: space.gap, borderTopWidth: 1, borderTopColor: colors.border },
}));
