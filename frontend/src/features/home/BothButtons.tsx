import { sidesForBoth } from '@baby-log/domain/breastfeeding';
import type { EntryType } from '@baby-log/domain/entries';
import type { Child } from '@baby-log/domain/wire';
import Sun from 'lucide-react-native/icons/sun';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Pair } from '../../ui/index.ts';
import { TYPE_ICONS } from '../../ui/format/icons.ts';
import { useTimerActions } from '../timers/useTimerActions.ts';
import type { HomeState } from './readHome.ts';

interface BothButtonsProps {
  pair: [Child, Child];
  /** The caregiver's tiles. A button goes with its tile. */
  shown: EntryType[];
  states: HomeState['children'];
}

/** Starts a feed for both twins, or starts or ends their sleep. Both wait while either is feeding. */
export function BothButtons({ pair, shown, states }: BothButtonsProps): ReactElement | null {
  const { t } = useTranslation('home');
  const actions = useTimerActions();
  const [first, second] = pair.map(({ id }) => states[id]);
  if (!first || !second) return null;
  const feeding = [first, second].some(({ latest }) => latest.breastfeed?.end === null);
  const [sleep, otherSleep] = [first.latest.sleep, second.latest.sleep];
  const bothAsleep = sleep?.end === null && otherSleep?.end === null;

  const feedBoth = (): void => {
    const sides = sidesForBoth(first.glance, second.glance);
    actions.start(pair.map(({ id }, index) => ({ type: 'breastfeed', childId: id, side: sides[index] })));
  };
  const sleepBoth = (): void => {
    const awake = pair.filter(({ id }) => states[id]?.latest.sleep?.end !== null);
    actions.start(awake.map(({ id }) => ({ type: 'sleep', childId: id })));
  };

  const quiet = { compact: true, variant: 'secondary', disabled: feeding } as const;
  return (
    <Pair>
      {shown.includes('breastfeed') && (
        <Button {...quiet} icon={TYPE_ICONS.breastfeed} label={t('both.feed')} onPress={feedBoth} testID="feed-both" />
      )}
      {shown.includes('sleep') && (
        <Button
          {...quiet}
          icon={bothAsleep ? Sun : TYPE_ICONS.sleep}
          label={t(bothAsleep ? 'both.wake' : 'both.sleep')}
          onPress={bothAsleep ? () => actions.stop([sleep, otherSleep]) : sleepBoth}
          testID={bothAsleep ? 'wake-both' : 'sleep-both'}
        />
      )}
    </Pair>
  );
}
