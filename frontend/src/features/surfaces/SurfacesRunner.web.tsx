import { snapshotOf, timerCards, type TimerCard } from '@baby-log/domain/surfaces';
import { SECOND } from '@baby-log/domain/time';
import { formatStopwatch } from '@baby-log/domain/units';
import { useEffect, useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useLogQuery, useNow } from '../../log/index.ts';
import { useMe } from '../../account/index.ts';
import { displayOf, othersTimersHidden } from './preferences.ts';
import { useStored } from '../../lib/useStored.ts';

function TabTitle({ cards }: { cards: TimerCard[] }): null {
  const { t } = useTranslation();
  const now = useNow(SECOND, cards[0]?.countFrom);
  // Set on every tick, since each change of screen puts the app's name back.
  useEffect(() => {
    document.title = cards
      .map(({ title, countFrom, frozen }) => `${frozen ? `⏸ ${frozen}` : formatStopwatch(now - countFrom)} ${title}`)
      .join(' | ');
  }, [cards, now]);
  useEffect(() => () => void (document.title = t('appName')), [t]);
  return null;
}

/** A browser's lock screen is the title of its tab. */
export function SurfacesRunner(): ReactElement | null {
  const { user, children } = useMe();
  const timers = useLogQuery((read) => read.timers(), []);
  const hidden = useStored(othersTimersHidden);
  const cards = useMemo(
    () =>
      timers && hidden !== undefined ? timerCards(snapshotOf(children, timers), user.id, displayOf(hidden, 0)) : [],
    [timers, hidden, children, user.id],
  );
  return cards.length > 0 ? <TabTitle cards={cards} /> : null;
}
