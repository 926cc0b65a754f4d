import { currentSide } from '@baby-log/domain/breastfeeding';
import { seemsForgotten } from '@baby-log/domain/corrections';
import { isTimerType, type EntryType, type Side } from '@baby-log/domain/entries';
import { useNavigation } from '@react-navigation/native';
import { useSelectedChild } from '../../account/index.ts';
import { useLog } from '../../log/index.ts';
import { useLoggingGate } from '../billing/useLoggingGate.ts';
import { useSideActions } from '../breastfeeding/useSideActions.ts';
import { useTimerActions } from '../timers/useTimerActions.ts';
import type { ChildState } from './readHome.ts';

export type TilePress = (type: EntryType, side?: Side) => void;

/** What a tap on a tile does. A side's is apart, since only that depends on the running feed. */
export function useTilePress({ latest: { breastfeed: feed } }: ChildState): Record<'press' | 'pressSide', TilePress> {
  const navigation = useNavigation();
  const timers = useTimerActions();
  const feeds = useSideActions();
  const allowed = useLoggingGate();
  const { clock } = useLog();
  const childId = useSelectedChild().child.id;

  const press: TilePress = (type, side) => {
    if (isTimerType(type)) timers.start([{ type, childId, side }]);
    else if (allowed()) navigation.navigate('EntrySheet', { type, childId });
  };
  const pressSide: TilePress = (type, side) => {
    const switches = side && feed?.end === null && side !== currentSide(feed) && !seemsForgotten(feed, clock.now());
    // Just after a Stop the tile can still show the feed as running.
    if (switches) feeds.goOn(feed, side, () => press(type, side));
    else press(type, side);
  };
  return { press, pressSide };
}
