import { dayOf, deviceZone, type Day } from '@baby-log/domain/days';
import { useNavigation } from '@react-navigation/native';
import { FlashList } from '@shopify/flash-list';
import Search from 'lucide-react-native/icons/search';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useLogQuery, useSyncStatus } from '../../../log/index.ts';
import type { AuthorFilter } from '../../../log/store/authors.ts';
import { isDiskFull } from '../../../log/store/database.ts';
import { Banner, Card, EmptyState, flex, Line, Loading, Stack, Text, Touchable } from '../../../ui/index.ts';
import { makeStyles } from '../../../ui/theme/index.ts';
import { EventBoundary } from '../EventBoundary.tsx';
import { EventSummary } from '../EventSummary.tsx';
import { datedText } from '../whenText.ts';
import { narrows } from './filter.ts';

const FIRST_PAGE = 20;

interface Props {
  text: string;
  filter: AuthorFilter;
  today: Day;
  onOpenDay: (day: Day) => void;
}

/** A search first adds new texts to its index, which a full phone cannot store. */
function noRoom(error: unknown): null {
  if (isDiskFull(error)) return null;
  throw error;
}

export function SearchResults({ text, filter, today, onOpenDay }: Props): ReactElement {
  const { t } = useTranslation('timeline');
  const styles = useStyles();
  const navigation = useNavigation();
  const { firstSync } = useSyncStatus();
  const asked = JSON.stringify([text, filter]);
  const [paged, setPaged] = useState({ asked, limit: FIRST_PAGE });
  const limit = paged.asked === asked ? paged.limit : FIRST_PAGE;
  const found = useLogQuery(
    (read) => read.search({ ...filter, text, limit }).then((answer) => ({ ...answer, asked, text }), noRoom),
    [asked, limit],
  );
  if (found === null)
    return (
      <View style={styles.content}>
        <Banner testID="search-failed" tone="error" message={t('search.phoneFull')} />
      </View>
    );
  if (!found) return <Loading />;
  const { count, first, events } = found;
  const [last] = events;
  const advice = firstSync ? 'stillFetching' : narrows(filter) ? 'filtered' : 'covers';

  const summary = last && first !== null && (
    <Stack style={styles.summary}>
      <Text variant="header" role="heading" aria-live="polite" testID="search-count">
        {t('search.count', { count })}
      </Text>
      <Line wrap>
        {(['first', 'last'] as const).map((which) => {
          const at = which === 'first' ? first : last.start;
          return (
            <Touchable
              key={which}
              testID={`search-${which}`}
              accessibilityHint={t('search.openDay')}
              onPress={() => onOpenDay(dayOf(at, deviceZone))}
              style={styles.end}
            >
              <Text variant="detail">{t(`search.${which}`)}</Text>
              <Text variant="chip" color="brand">
                {datedText(at, today)}
              </Text>
            </Touchable>
          );
        })}
      </Line>
    </Stack>
  );
  return (
    <FlashList
      // Another search starts at the top.
      key={found.asked}
      testID="search-results"
      tabIndex={0}
      style={flex.fill}
      data={events}
      keyExtractor={({ id, start }) => `${id}/${start}`}
      renderItem={({ item }) => (
        <EventBoundary subject={item} eventId={item.id}>
          <View style={styles.frame}>
            <Card
              testID={`result-${item.type}`}
              onPress={() => navigation.navigate('EntrySheet', { eventId: item.id })}
              style={styles.result}
            >
              <EventSummary event={item} when={datedText(item.start, today)} named={filter.childId === undefined} />
            </Card>
          </View>
        </EventBoundary>
      )}
      onEndReached={() => events.length < count && setPaged({ asked, limit: 2 * limit })}
      onEndReachedThreshold={1}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode="on-drag"
      ListHeaderComponent={summary || null}
      ListEmptyComponent={
        <EmptyState
          testID="search-empty"
          icon={Search}
          title={t('search.nothing', { text: found.text.trim() })}
          message={t(`search.${advice}`)}
        />
      }
      contentContainerStyle={styles.content}
    />
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  content: { paddingHorizontal: space.gutter, paddingBottom: space.section },
  summary: { paddingTop: space.xs, paddingBottom: space.md },
  frame: { marginBottom: space.sm },
  result: { padding: space.md },
  end: {
    flexGrow: 1,
    flexBasis: 140,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.input,
    backgroundColor: colors.tint,
  },
}));
