import { currentSide } from '@baby-log/domain/breastfeeding';
import { seemsForgotten } from '@baby-log/domain/corrections';
import { isTimerType, type EntryType, type Side } from '@baby-log/domain/entries';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useSelectedChild } from '../../account/index.ts';
import { useLoggingGate } from '../billing/useLoggingGate.ts';
import type { SideActions } from '../breastfeeding/useSideActions.ts';
import { choose } from '../../ui/index.ts';
import { useLog } from '../../log/index.ts';
import type { TimerActions } from '../timers/useTimerActions.ts';
import type { ChildState } from './readHome.ts';

export type TilePress = (type: EntryType, side?: Side) => void;

/** What a tap on a tile does. */
export function useTilePress(state: ChildState, timers: TimerActions, feeds: SideActions): TilePress {
  const navigation = useNavigation();
  const allowed = useLoggingGate();
  const { clock } = useLog();
  const childId = useSelectedChild().child.id;

  return (type, side) => {
    const feed = state.latest.breastfeed;
    const switches = side && feed?.end === null && side !== currentSide(feed) && !seemsForgotten(feed, clock.now());
    if (switches) feeds.goOn(feed, side);
    else if (isTimerType(type)) timers.start([{ type, childId, side }]);
    else if (allowed()) navigation.navigate('EntrySheet', { type, childId });
  };
}

/** Asks which timer to log afterwards, and opens its form. */
export function useAddPast(): () => Promise<void> {
  const { t } = useTranslation('home');
  const navigation = useNavigation();
  const allowed = useLoggingGate();
  const { child } = useSelectedChild();

  return async () => {
    const choices = (['breastfeed', 'sleep', 'pump'] as const).map((value) => ({ value, label: t(`past.${value}`) }));
    const type = allowed() && (await choose({ title: t('past.title', { child: child.name }), choices }));
    if (type) navigation.navigate('EntrySheet', { type, childId: child.id });
  };
}
