import type { Trends } from '@baby-log/domain/trends';
import Clock from 'lucide-react-native/icons/clock';
import Sun from 'lucide-react-native/icons/sun';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Text } from '../../ui/index.ts';
import { TYPE_ICONS } from '../../ui/format/icons.ts';
import { useUnits } from '../../account/index.ts';
import { COUNT, DURATION, volumeIn } from './measures.ts';
import { TrendCard, type TrendCardProps } from './TrendCard.tsx';

/** A card for each measure that has been logged in the two weeks. */
export function TrendCards({ trends }: { trends: Trends }): ReactElement {
  const { t } = useTranslation('trends');
  const { volume } = useUnits();
  const named = (name: keyof Trends): { label: string; trend: Trends[typeof name] } => ({
    label: t(`name.${name}`),
    trend: trends[name],
  });
  const card = (name: keyof Trends): Pick<TrendCardProps, 'testID' | 'title' | 'trend'> => ({
    testID: `trend-${name.replace(/[A-Z]/, '-$&').toLowerCase()}`,
    title: t(`name.${name}`),
    trend: trends[name],
  });
  const cards: TrendCardProps[] = [
    { ...card('feedings'), testID: 'trend-feeds', icon: TYPE_ICONS.breastfeed, tone: 'feed', measure: COUNT },
    { ...card('feedGap'), icon: Clock, tone: 'feed', measure: DURATION },
    {
      ...card('sleep'),
      icon: TYPE_ICONS.sleep,
      tone: 'sleep',
      measure: DURATION,
      details: [named('night'), named('naps')],
      stacked: true,
    },
    { ...card('wakeWindow'), icon: Sun, tone: 'sleep', measure: DURATION },
    {
      ...card('bottleSize'),
      icon: TYPE_ICONS.bottle,
      tone: 'feed',
      measure: volumeIn(volume),
      details: [named('bottleTotal')],
    },
  ];
  return (
    <>
      {cards
        .filter(({ trend }) => trend.previous !== null || trend.days.some(({ value }) => value !== null))
        .map((props) => (
          <TrendCard key={props.testID} {...props} />
        ))}
      <Text variant="detail">{t('footnote')}</Text>
    </>
  );
}
