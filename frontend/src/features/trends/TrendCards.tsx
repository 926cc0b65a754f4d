import type { Trend, Trends } from '@baby-log/domain/trends';
import Clock from 'lucide-react-native/icons/clock';
import MoonStar from 'lucide-react-native/icons/moon-star';
import Sun from 'lucide-react-native/icons/sun';
import Timer from 'lucide-react-native/icons/timer';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Text } from '../../ui/index.ts';
import { TYPE_ICONS } from '../../ui/format/icons.ts';
import { TrendCard, type CardView } from './TrendCard.tsx';

const CARDS: CardView[] = [
  { name: 'feedings', id: 'feeds', icon: TYPE_ICONS.breastfeed, tone: 'feed' },
  { name: 'feedGap', id: 'feed-gap', icon: Clock, tone: 'feed' },
  { name: 'breast', id: 'breast', icon: Timer, tone: 'feed', details: ['left', 'right'], stacked: true },
  { name: 'bottleSize', id: 'bottle-size', icon: TYPE_ICONS.bottle, tone: 'feed', details: ['bottleTotal'] },
  { name: 'sleep', id: 'sleep', icon: TYPE_ICONS.sleep, tone: 'sleep', details: ['night', 'naps'], stacked: true },
  { name: 'wakeWindow', id: 'wake-window', icon: Sun, tone: 'sleep' },
  { name: 'longestNight', id: 'longest-night', icon: MoonStar, tone: 'sleep', details: ['nightWakings'] },
  { name: 'diapers', id: 'diapers', icon: TYPE_ICONS.diaper, tone: 'diaper', details: ['wet', 'dirty'] },
  { name: 'pumped', id: 'pumped', icon: TYPE_ICONS.pump, tone: 'pump' },
];

function hasFigures({ previous, days }: Trend): boolean {
  return Boolean(previous) || days.some(({ value }) => value);
}

/** A card for each measure that has been logged in the two weeks. */
export function TrendCards({ trends }: { trends: Trends }): ReactElement {
  const { t } = useTranslation('trends');
  return (
    <>
      {CARDS.filter(({ name }) => hasFigures(trends[name])).map((view) => (
        <TrendCard key={view.name} view={view} trends={trends} />
      ))}
      <Text variant="detail">{t('leftOut')}</Text>
    </>
  );
}
