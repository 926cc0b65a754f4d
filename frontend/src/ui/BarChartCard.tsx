import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { makeStyles, useTheme, type ToneName } from './theme/index.ts';
import { Card } from './Card.tsx';
import { IconBubble } from './IconBubble.tsx';
import { flex, Line } from './layout.tsx';
import { Text } from './Text.tsx';

const PLOT_HEIGHT = 110;

export interface Bar {
  /** Under the bar, such as a weekday. */
  label: string;
  /** One for each series, stacked from the bottom. Empty for a day without data. */
  values: number[];
  /** Above the bar. Keep it to about four characters. */
  caption?: string;
  /** What a screen reader says. */
  description: string;
}

export interface BarChartCardProps {
  title: string;
  bars: Bar[];
  testID: string;
  headline: string;
  detail: string;
  icon: LucideIcon;
  tone: ToneName;
  /** The names of up to two stacked series, shown as a legend. */
  series?: string[];
  /** Beside the title, such as a pill with the change. */
  trailing?: ReactNode;
  children?: ReactNode;
}

const total = (bar: Bar): number => bar.values.reduce((sum, value) => sum + value, 0);

export function BarChartCard(props: BarChartCardProps): ReactElement {
  const { title, bars, testID, headline, detail, icon, tone, series } = props;
  const styles = useStyles();
  const { fg } = useTheme().tones[tone];
  // A tone's full strength is for text; as a large fill it would be heavy by day and glaring at night.
  const fill = (index: number): string => `${fg}${index === 0 ? 'C2' : '59'}`;
  const scale = PLOT_HEIGHT / (Math.max(...bars.map(total)) || 1);
  return (
    <Card testID={testID}>
      <Line align="center">
        <IconBubble icon={icon} tone={tone} size={32} />
        <Text variant="cardTitle" role="heading" style={flex.fill}>
          {title}
        </Text>
        {props.trailing}
      </Line>
      <View>
        <Text variant="statistic" testID={`${testID}-headline`}>
          {headline}
        </Text>
        <Text variant="detail">{detail}</Text>
      </View>
      <View style={styles.plot}>
        {bars.map((bar, position) => (
          <View key={position} accessible role="img" aria-label={bar.description} style={styles.column}>
            <Text variant="caption" color="text" numberOfLines={1} maxFontSizeMultiplier={1.2}>
              {bar.caption}
            </Text>
            <View style={[styles.bar, total(bar) === 0 && styles.emptyBar]}>
              {bar.values.map((value, index) => (
                <View key={index} style={{ height: value * scale, backgroundColor: fill(index) }} />
              ))}
            </View>
            <Text variant="caption" numberOfLines={1} maxFontSizeMultiplier={1.2}>
              {bar.label}
            </Text>
          </View>
        ))}
      </View>
      {series && (
        <Line wrap gap="lg" style={styles.legend}>
          {series.map((name, index) => (
            <Line key={name} align="center">
              <View style={[styles.swatch, { backgroundColor: fill(index) }]} />
              <Text variant="detail">{name}</Text>
            </Line>
          ))}
        </Line>
      )}
      {props.children}
    </Card>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  plot: { minHeight: PLOT_HEIGHT + 40, flexDirection: 'row', alignItems: 'flex-end' },
  column: { flex: 1, alignItems: 'center', gap: space.xs },
  bar: { width: '62%', maxWidth: 32, flexDirection: 'column-reverse', overflow: 'hidden', borderRadius: radius.bar },
  emptyBar: { height: 4, backgroundColor: colors.border },
  legend: { justifyContent: 'center' },
  swatch: { width: 10, height: 10, borderRadius: 3 },
}));
