import { currentSide } from '@baby-log/domain/breastfeeding';
import { seemsForgotten } from '@baby-log/domain/corrections';
import { pumpedMl } from '@baby-log/domain/days';
import { isTimerType, type EntryType, type Side } from '@baby-log/domain/entries';
import { isPaused, type LogEvent } from '@baby-log/domain/timers';
import { useTranslation } from 'react-i18next';
import { useAuthorName, useUnits } from '../../account/index.ts';
import { useNow } from '../../log/index.ts';
import { describeBriefly, eventLabel, joinParts, lengthText, measured, sideLetter } from '../../ui/format/describe.ts';
import { formatTime } from '../../ui/format/time.ts';
import { sidesText } from '../breastfeeding/sidesText.ts';
import type { ChildState } from './readHome.ts';
import type { Face } from './Tile.tsx';
import { useNothingYet } from './useNothingYet.ts';
import { ago, REFRESH_MS } from './words.ts';

/** What each tile says: what its last entry was, when, and who logged it. */
export function useFaces({ latest, glance }: ChildState): (type: EntryType, side?: Side) => Face {
  const { t } = useTranslation('home');
  const authorName = useAuthorName();
  const units = useUnits();
  const nothingYet = useNothingYet();
  const now = useNow(REFRESH_MS);

  function what(event: LogEvent): string {
    if (event.type === 'breastfeed') return sidesText(event);
    if (event.type === 'pump') return joinParts(measured(pumpedMl(event.data), units.volume), lengthText(event, now));
    return joinParts(event.type === 'sleep' && eventLabel(event), describeBriefly(event, units, now));
  }

  function face(type: EntryType): Face {
    const event = latest[type];
    if (!event) return { what: isTimerType(type) ? t('tile.start') : nothingYet(t('tile.never')) };
    if (event.end === null)
      return { what: t('tile.running', { time: formatTime(event.start) }), when: authorName(event), look: 'running' };
    const time = event.type === 'sleep' ? event.end : event.start;
    return { what: what(event) || eventLabel(event), when: joinParts(ago(time, now), authorName(event)) };
  }

  function sideFace(side: Side): Face {
    const feed = latest.breastfeed;
    if (feed?.end === null) {
      if (seemsForgotten(feed, now)) return { what: t('tile.startNew') };
      if (side !== currentSide(feed)) return { what: t('tile.switchHere') };
      return { what: t(isPaused(feed) ? 'tile.paused' : 'tile.feeding'), when: authorName(feed), look: 'running' };
    }
    if (side !== glance.nextSide) return face('breastfeed');
    return { what: t('tile.nextSide', { side: sideLetter(side) }), when: t('tile.start'), look: 'suggested' };
  }

  return (type, side) => (side ? sideFace(side) : face(type));
}
