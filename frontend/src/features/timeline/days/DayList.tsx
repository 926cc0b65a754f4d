import type { Day } from '@baby-log/domain/days';
import type { Child } from '@baby-log/domain/wire';
import { useNavigation } from '@react-navigation/native';
import { FlashList, type ListRenderItemInfo, type ViewToken } from '@shopify/flash-list';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import ListFilter from 'lucide-react-native/icons/list-filter';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button, EmptyState, flex, Text } from '../../../ui/index.ts';
import { formatDay } from '../../../ui/format/index.ts';
import { useSyncStatus } from '../../../log/index.ts';
import { makeStyles } from '../../../ui/theme/index.ts';
import { useSelectedChild } from '../../../account/index.ts';
import type { AuthorFilter } from '../../../log/store/authors.ts';
import { narrows } from '../find/filter.ts';
import { DayHeading } from './DayHeading.tsx';
import { EventCard } from './EventCard.tsx';
import type { ListItem } from './window.ts';
import { useDayWindow } from './useDayWindow.ts';

interface Props {
  child: Child;
  filter: AuthorFilter;
  /** The day at the top when the list opens. */
  startDay: Day;
  today: Day;
  onToday: () => void;
}

/** Shows only for the moment after a jump that its day takes to load. As high as a row with no note or mark. */
const UNLOADED = { height: 78 };

function renderItem({ item, extraData: today }: ListRenderItemInfo<ListItem>): ReactElement {
  if ('unloaded' in item) return <View style={UNLOADED} />;
  return item.kind === 'day' ? <DayHeading item={item} today={today} /> : <EventCard item={item} />;
}

/** Further days are read this early, so that a fast flick does not reach the end and then draw many rows at once. */
const SCREENS_AHEAD = 4;
const AT_ONCE = { minimumViewTime: 0 };

function Nothing({ child, filter }: Pick<Props, 'child' | 'filter'>): ReactElement | null {
  const { t } = useTranslation('timeline');
  const navigation = useNavigation();
  const canLog = useSelectedChild().children.length > 0;
  const { firstSync } = useSyncStatus();
  if (narrows(filter))
    return (
      <EmptyState
        testID="timeline-no-match"
        icon={ListFilter}
        title={t('filter.nothing')}
        message={t('filter.widen')}
      />
    );
  if (firstSync) return null;
  return (
    <EmptyState
      testID="timeline-empty"
      icon={CalendarDays}
      title={t('empty.title')}
      message={t('empty.message', { name: child.name })}
    >
      {canLog && (
        <Button
          variant="secondary"
          label={t('empty.action')}
          onPress={() => navigation.navigate('Tabs', { screen: 'Home' })}
          testID="timeline-start"
        />
      )}
    </EmptyState>
  );
}

export function DayList({ child, filter, startDay, today, onToday }: Props): ReactElement | null {
  const { t } = useTranslation('timeline');
  const styles = useStyles();
  const [top, setTop] = useState({ day: startDay, headingInView: true });
  const window = useDayWindow(filter, startDay, today);
  if (!window) return null;
  const { items, showOlder, showNewer, follow } = window;
  const empty = !showOlder && !showNewer && items.every(({ kind }) => kind === 'day');

  function onVisible({ viewableItems: [first] }: { viewableItems: ViewToken<ListItem>[] }): void {
    if (first?.index == null) return;
    follow(first.index);
    const { day, kind } = first.item;
    if (day !== top.day || (kind === 'day') !== top.headingInView) setTop({ day, headingInView: kind === 'day' });
  }

  return (
    <View style={flex.fill}>
      <FlashList
        testID="timeline-list"
        data={empty ? [] : items}
        extraData={today}
        renderItem={renderItem}
        keyExtractor={({ key }) => key}
        getItemType={({ kind }) => kind}
        onEndReached={showOlder}
        onEndReachedThreshold={SCREENS_AHEAD}
        onStartReached={showNewer}
        onStartReachedThreshold={SCREENS_AHEAD}
        keyboardDismissMode="on-drag"
        onViewableItemsChanged={onVisible}
        viewabilityConfig={AT_ONCE}
        ListEmptyComponent={<Nothing child={child} filter={filter} />}
        contentContainerStyle={styles.content}
      />
      {top.day < today && !top.headingInView && (
        <View aria-hidden style={styles.day}>
          <Text variant="cardTitle" testID="timeline-day">
            {formatDay(top.day, today)}
          </Text>
        </View>
      )}
      {top.day < (startDay < today ? today : today - 1) && (
        <Button
          compact
          icon={ArrowUp}
          label={t('backToToday')}
          onPress={onToday}
          testID="timeline-today"
          style={styles.today}
        />
      )}
    </View>
  );
}

const useStyles = makeStyles(({ colors, space }) => ({
  content: { paddingHorizontal: space.gutter, paddingBottom: space.section },
  day: {
    position: 'absolute',
    top: 0,
    left: 0,
    right: 0,
    paddingHorizontal: space.gutter,
    paddingBottom: space.sm,
    backgroundColor: colors.page,
  },
  today: { position: 'absolute', bottom: space.lg, alignSelf: 'center' },
}));
