import { dayOf, deviceZone, type Day } from '@baby-log/domain/days';
import { MINUTE } from '@baby-log/domain/time';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { ChipGroup, Screen, useCramped } from '../../src/ui/index.ts';
import { ChildSwitcher } from '../../src/features/home/ChildSwitcher.tsx';
import { useNow } from '../../src/log/index.ts';
import { useSelectedChild } from '../../src/account/index.ts';
import { useCountVisit } from '../../src/features/stats/useCountVisit.ts';
import { space } from '../../src/ui/theme/index.ts';
import { DayList } from '../../src/features/timeline/days/DayList.tsx';
import { NO_CHOICE, toFilter } from '../../src/features/timeline/find/filter.ts';
import { FindBar } from '../../src/features/timeline/find/FindBar.tsx';
import { SearchResults } from '../../src/features/timeline/find/SearchResults.tsx';
import { SyncBanner } from '../../src/features/timeline/SyncBanner.tsx';
import { WeekView } from '../../src/features/timeline/week/WeekView.tsx';

const VIEWS = ['days', 'week'] as const;

export function TimelineScreen(): ReactElement {
  const { t } = useTranslation('timeline');
  useCountVisit('viewed.timeline');
  const { child, children } = useSelectedChild();
  const cramped = useCramped();
  const today = dayOf(useNow(MINUTE), deviceZone);
  // A new `visit` opens the list afresh, at `day` or else at today.
  const [{ view, day, visit }, setPlace] = useState<{ view: (typeof VIEWS)[number]; day?: Day; visit: number }>({
    view: 'days',
    visit: 0,
  });
  const [text, setText] = useState('');
  const [choice, setChoice] = useState(NO_CHOICE);
  const filter = toFilter(choice, child.id);
  const startDay = day ?? today;

  function openDays(at?: Day): void {
    setText('');
    setPlace({ view: 'days', day: at === today ? undefined : at, visit: visit + 1 });
  }

  const toggle = (
    <ChipGroup
      label={t('view.label')}
      options={VIEWS.map((value) => ({ value, label: t(`view.${value}`) }))}
      value={view}
      onChange={(chosen) => setPlace({ view: chosen, visit: visit + 1 })}
      testID="timeline-view"
    />
  );
  return (
    <Screen testID="timeline-screen" title={t('title')} action={!cramped && toggle} scroll={false}>
      {cramped && <View style={styles.bar}>{toggle}</View>}
      {view === 'days' && (
        <FindBar
          text={text}
          onText={setText}
          choice={choice}
          onChoice={setChoice}
          day={startDay}
          today={today}
          onJump={openDays}
        />
      )}
      {children.length > 1 && (view === 'week' || !choice.allChildren) && (
        <View style={styles.bar}>
          <ChildSwitcher />
        </View>
      )}
      <SyncBanner style={styles.bar} />
      {view === 'week' ? (
        <WeekView childId={child.id} today={today} onOpenDay={openDays} />
      ) : text.trim() !== '' ? (
        <SearchResults text={text} filter={filter} today={today} onOpenDay={openDays} />
      ) : (
        <DayList
          key={JSON.stringify([filter, startDay, visit])}
          child={child}
          filter={filter}
          startDay={startDay}
          today={today}
          onToday={() => openDays()}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({ bar: { marginHorizontal: space.gutter, marginBottom: space.sm } });
