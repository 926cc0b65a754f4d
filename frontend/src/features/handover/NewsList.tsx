import { isHouseholdType } from '@baby-log/domain/entries';
import { MINUTE } from '@baby-log/domain/time';
import { hasRun, readEvents, type LogEvent } from '@baby-log/domain/timers';
import { useNavigation } from '@react-navigation/native';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet } from 'react-native';
import { useAuthorName, useMe } from '../../account/index.ts';
import { useChildNames } from '../../account/useChildNames.ts';
import { useLogQuery, useNow } from '../../log/index.ts';
import type { LogReader } from '../../log/store/reader.ts';
import { formatMoment, joinParts } from '../../ui/format/index.ts';
import { Card, EmptyState, Text } from '../../ui/index.ts';
import { space } from '../../ui/theme/index.ts';
import { EventSummary } from '../timeline/EventSummary.tsx';
import type { News, NewsItem } from './news.ts';

interface Listed extends NewsItem {
  event: LogEvent;
  gone: boolean;
}

/** The events as they stand now. One that has been erased since is left out. */
async function readListed(read: LogReader, items: NewsItem[]): Promise<Listed[]> {
  const rows = new Map((await read.rows(items.map(({ id }) => id))).map((row) => [row.id, row]));
  const listed: Listed[] = [];
  for (const item of items) {
    const row = rows.get(item.id);
    if (!row || row.erased) continue;
    // Only a timer can have other rows, or be ended by the next.
    const event = (hasRun(row) && (await read.event(row.id))) || readEvents([{ ...row, deleted: false }])[0]!;
    listed.push({ ...item, event, gone: row.deleted });
  }
  return listed.sort((a, b) => b.event.start - a.event.start);
}

function NewsCard({ event, deed, by, gone }: Listed): ReactElement {
  const { t } = useTranslation('handover');
  const navigation = useNavigation();
  const authorName = useAuthorName();
  const childNames = useChildNames();
  const { children } = useMe();
  const now = useNow(MINUTE);
  const remark = joinParts(
    children.length > 1 && !isHouseholdType(event.type) && childNames(event.childId),
    deed !== 'logged' && t(`news.by.${deed}`, { name: authorName({ loggedBy: by }) }),
    gone && deed !== 'deleted' && t('news.deletedSince'),
  );
  const open = (): void =>
    gone ? navigation.navigate('RecentlyDeleted') : navigation.navigate('EntrySheet', { eventId: event.id });
  return (
    <Card testID={`news-${deed}`} onPress={open}>
      <EventSummary event={event} when={formatMoment(event.start, now)}>
        {remark ? (
          <Text variant="detail" color={gone ? 'error' : 'text'}>
            {remark}
          </Text>
        ) : null}
      </EventSummary>
    </Card>
  );
}

export function NewsList({ items, cut }: News): ReactElement {
  const { t } = useTranslation('handover');
  const listed = useLogQuery((read) => readListed(read, items), [items]);
  const empty = (
    <EmptyState testID="news-empty" icon={CircleCheck} title={t('news.none')} message={t('news.noneHint')} />
  );
  const rest = (
    <Text variant="detail" center>
      {t('news.rest')}
    </Text>
  );
  return (
    <FlatList
      testID="news-list"
      tabIndex={0}
      data={listed}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => <NewsCard {...item} />}
      ListEmptyComponent={listed ? empty : undefined}
      ListFooterComponent={cut ? rest : undefined}
      contentContainerStyle={styles.content}
    />
  );
}

const styles = StyleSheet.create({
  content: { gap: space.gap, paddingHorizontal: space.gutter, paddingTop: space.sm, paddingBottom: space.section },
});
