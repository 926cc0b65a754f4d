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

/** What a tap on a tile does. */
export function useTilePress({ latest: { breastfeed: feed } }: ChildState): TilePress {
  const navigation = useNavigation();
  const timers = useTimerActions();
  const feeds = useSideActions();
  const allowed = useLoggingGate();
  const { clock } = useLog();
  const childId = useSelectedChild().child.id;

  return (type, side) => {
    if (!isTimerType(type)) return void (allowed() && navigation.navigate('EntrySheet', { type, childId }));
    const start = (): void => timers.start([{ type, childId, side }]);
    const switches = side && feed?.end === null && side !== currentSide(feed) && !seemsForgotten(feed, clock.now());
    // Just after a Stop the tile can still show the feed as running.
    if (switches) feeds.goOn(feed, side, start);
    else start();
  };
}
