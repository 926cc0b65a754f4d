import { dayOf, deviceZone } from '@baby-log/domain/days';
import { RESTORABLE_MS } from '@baby-log/domain/entries';
import { DAY, MINUTE } from '@baby-log/domain/time';
import { FlashList } from '@shopify/flash-list';
import Trash from 'lucide-react-native/icons/trash';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useCountVisit } from '../../src/features/stats/useCountVisit.ts';
import { DeletedCard } from '../../src/features/timeline/deleted/DeletedCard.tsx';
import { useLog, useLogQuery, useNow } from '../../src/log/index.ts';
import { EmptyState, Screen, Text } from '../../src/ui/index.ts';
import { space } from '../../src/ui/theme/index.ts';

const FIRST_PAGE = 30;
/** A deletion that arrives belongs at the top, in view. */
const STAY_AT_TOP = { autoscrollToTopThreshold: 1 };

export function RecentlyDeletedScreen(): ReactElement {
  const { t } = useTranslation('timeline');
  useCountVisit('viewed.deleted');
  const { clock } = useLog();
  const today = dayOf(useNow(MINUTE), deviceZone);
  const [limit, setLimit] = useState(FIRST_PAGE);
  const page = useLogQuery((read) => read.deleted(clock.now(), limit), [limit, today]);
  const rule = t('deleted.rule', { days: RESTORABLE_MS / DAY });
  return (
    <Screen testID="deleted-screen" title={t('deleted.title')} scroll={false}>
      {page?.events.length === 0 && (
        <View style={styles.content}>
          <EmptyState testID="deleted-empty" icon={Trash} title={t('deleted.nothing')} message={rule} />
        </View>
      )}
      {page && page.events.length > 0 && (
        <FlashList
          testID="deleted-list"
          data={page.events}
          keyExtractor={({ event }) => event.id}
          renderItem={({ item }) => <DeletedCard deleted={item} today={today} />}
          onEndReached={() => page.more && setLimit(2 * limit)}
          onEndReachedThreshold={1}
          maintainVisibleContentPosition={STAY_AT_TOP}
          ListHeaderComponent={<Text variant="detail">{rule}</Text>}
          ListHeaderComponentStyle={styles.rule}
          contentContainerStyle={styles.content}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: space.gutter, paddingBottom: space.section },
  rule: { paddingVertical: space.md },
});
