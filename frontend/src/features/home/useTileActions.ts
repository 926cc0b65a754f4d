import { currentSide } from '@baby-log/domain/breastfeeding';
import { seemsForgotten } from '@baby-log/domain/corrections';
import { isTimerType, type EntryType, type Side } from '@baby-log/domain/entries';
import type { Child } from '@baby-log/domain/wire';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useLoggingGate } from '../billing/useLoggingGate.ts';
import type { SideActions } from '../breastfeeding/useSideActions.ts';
import { choose } from '../../ui/index.ts';
import { useLog } from '../../log/index.ts';
import type { TimerActions } from '../timers/useTimerActions.ts';
import type { ChildState } from './readHome.ts';

export interface TileActions {
  press(type: EntryType, side?: Side): void;
  addPast(): Promise<void>;
}

/** What a tap on a tile does. */
export function useTileActions(child: Child, state: ChildState, timers: TimerActions, feeds: SideActions): TileActions {
  const { t } = useTranslation('home');
  const navigation = useNavigation();
  const allowed = useLoggingGate();
  const { clock } = useLog();

  function openSheet(type: EntryType): void {
    if (allowed()) navigation.navigate('EntrySheet', { type, childId: child.id });
  }

  function press(type: EntryType, side?: Side): void {
    if (!isTimerType(type)) return openSheet(type);
    const feed = state.latest.breastfeed;
    const switches = side && feed?.end === null && side !== currentSide(feed) && !seemsForgotten(feed, clock.now());
    if (switches) feeds.goOn(feed, side);
    else timers.start([{ type, childId: child.id, side }]);
  }

  async function addPast(): Promise<void> {
    const choices = (['breastfeed', 'sleep', 'pump'] as const).map((value) => ({ value, label: t(`past.${value}`) }));
    const type = allowed() && (await choose({ title: t('past.title', { child: child.name }), choices }));
    if (type) openSheet(type);
  }

  return { press, addPast };
}
