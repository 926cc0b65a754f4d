import { currentSide, SIDES } from '@baby-log/domain/breastfeeding';
import { seemsForgotten } from '@baby-log/domain/corrections';
import { isTimerType, type EntryType, type Side } from '@baby-log/domain/entries';
import { isPaused, type LogEvent } from '@baby-log/domain/timers';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Line, Stack } from '../../ui/index.ts';
import type { SideActions } from '../breastfeeding/useSideActions.ts';
import { describeEvent, formatTime, joinParts, TILE_TYPES } from '../../ui/format/index.ts';
import { useAuthorName, useSelectedChild, useUnits } from '../../account/index.ts';
import type { TimerActions } from '../timers/useTimerActions.ts';
import { MoreButtons } from './MoreButtons.tsx';
import type { ChildState } from './readHome.ts';
import { Tile, type TileProps } from './Tile.tsx';
import { useTileActions } from './useTileActions.ts';
import { useNow } from '../../log/index.ts';
import { ago, REFRESH_MS } from './words.ts';

interface TilesProps {
  state: ChildState;
  actions: TimerActions;
  sideActions: SideActions;
}

type Face = Pick<TileProps, 'detail' | 'look'>;

/** The ways to log for the selected child. Each tile says when its last entry was and who logged it. */
export function Tiles({ state, actions, sideActions }: TilesProps): ReactElement {
  const { t } = useTranslation(['home', 'breastfeeding']);
  const { latest, glance, medicine } = state;
  const authorName = useAuthorName();
  const units = useUnits();
  const now = useNow(REFRESH_MS);
  const tileActions = useTileActions(useSelectedChild().child, state, actions, sideActions);
  const when = (event: LogEvent): string =>
    joinParts(ago(event.type === 'sleep' ? (event.end ?? now) : event.start, now), authorName(event));

  function face(type: EntryType): Face {
    const event = latest[type];
    if (!event) return { detail: t(isTimerType(type) ? 'tile.start' : 'tile.never') };
    if (event.end === null) return { detail: t('tile.running', { time: formatTime(event.start) }), look: 'running' };
    if (type !== 'health') return { detail: when(event) };
    const lines = (medicine ? [event, medicine] : [event]).map((e) => joinParts(describeEvent(e, units, now), when(e)));
    return { detail: lines.join('\n') };
  }

  function sideFace(side: Side): Face {
    const feed = latest.breastfeed;
    if (feed?.end === null) {
      if (seemsForgotten(feed, now)) return { detail: t('tile.startNew') };
      if (side !== currentSide(feed)) return { detail: t('tile.switchHere') };
      return { detail: t(isPaused(feed) ? 'tile.paused' : 'tile.feeding'), look: 'running' };
    }
    if (side !== glance.nextSide) return face('breastfeed');
    return { detail: t('tile.nextSide', { side: t(`breastfeeding:letter.${side}`) }), look: 'suggested' };
  }

  return (
    <Stack>
      <Line wrap>
        {SIDES.map((side) => (
          <Tile key={side} type="breastfeed" side={side} {...sideFace(side)} onPress={tileActions.press} />
        ))}
        {/* Health has a line to itself, to name the medicine. */}
        {TILE_TYPES.map((type) => (
          <Tile key={type} type={type} wide={type === 'health'} {...face(type)} onPress={tileActions.press} />
        ))}
      </Line>
      <MoreButtons actions={tileActions} />
    </Stack>
  );
}
