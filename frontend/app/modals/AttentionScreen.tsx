import CircleCheck from 'lucide-react-native/icons/circle-check';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet, View } from 'react-native';
import { FIRST_REFUSALS } from '../../src/log/store/reader.ts';
import { space } from '../../src/ui/theme/index.ts';
import { Button, EmptyState, Screen, Section, Text } from '../../src/ui/index.ts';
import { useLog, useLogQuery } from '../../src/log/index.ts';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';
import { AttentionCard } from '../../src/features/timeline/attention/AttentionCard.tsx';
import { ConflictChoices } from '../../src/features/timeline/attention/ConflictChoices.tsx';
import { readAttention } from '../../src/features/timeline/attention/readAttention.ts';
import { RefusalNotice } from '../../src/features/timeline/attention/RefusalNotice.tsx';
import { TimesToCheck } from '../../src/features/timeline/attention/TimesToCheck.tsx';

/** Of each kind but refusals, which all are listed. */
const MOST_SHOWN = 30;

export function AttentionScreen({ navigation }: ScreenPropsOf<'Attention'>): ReactElement {
  const { t } = useTranslation('timeline');
  const { store } = useLog();
  const [mostRefusals, setMostRefusals] = useState(FIRST_REFUSALS);
  const attention = useLogQuery(() => readAttention(store, mostRefusals), [mostRefusals]);
  const { conflicts = [], refusals = [], contradictory = [], mistimed = [], unread = 0 } = attention ?? {};
  const disputed = [...new Map(conflicts.map(({ entry }) => [entry.id, entry])).values()];
  const hidden = [disputed, contradictory, mistimed].reduce(
    (sum, all) => sum + Math.max(0, all.length - MOST_SHOWN),
    0,
  );
  const header = (
    <View style={styles.header}>
      {attention?.count === 0 && (
        <EmptyState
          testID="attention-clear"
          icon={CircleCheck}
          title={t('attention.clear.title')}
          message={t('attention.clear.message')}
        >
          <Button
            variant="secondary"
            label={t('attention.clear.action')}
            onPress={navigation.goBack}
            testID="attention-done"
          />
        </EmptyState>
      )}
      {disputed.length > 0 && (
        <Section title={t('attention.conflicts')}>
          {disputed.slice(0, MOST_SHOWN).map((entry) => (
            <AttentionCard key={entry.id} entry={entry}>
              <ConflictChoices conflicts={conflicts.filter((conflict) => conflict.entry.id === entry.id)} />
            </AttentionCard>
          ))}
        </Section>
      )}
      {contradictory.length + mistimed.length > 0 && (
        <TimesToCheck contradictory={contradictory.slice(0, MOST_SHOWN)} mistimed={mistimed.slice(0, MOST_SHOWN)} />
      )}
      {hidden > 0 && (
        <Text variant="detail" center>
          {t('attention.more', { count: hidden })}
        </Text>
      )}
      {refusals.length > 0 && (
        <Text variant="label" role="heading">
          {t('attention.refusals')}
        </Text>
      )}
    </View>
  );
  return (
    <Screen testID="attention-screen" title={t('attention.title')} scroll={false}>
      <FlatList
        testID="attention-list"
        tabIndex={0}
        data={refusals}
        keyExtractor={({ entry }) => entry.id}
        renderItem={({ item }) => (
          <AttentionCard entry={item.entry}>
            <RefusalNotice refusal={item} />
          </AttentionCard>
        )}
        onEndReached={() => unread > 0 && setMostRefusals(2 * refusals.length)}
        ListHeaderComponent={header}
        ListHeaderComponentStyle={refusals.length === 0 && styles.header}
        contentContainerStyle={styles.content}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: {
    flexGrow: 1,
    gap: space.gap,
    paddingHorizontal: space.gutter,
    paddingTop: space.sm,
    paddingBottom: space.section,
  },
  header: { flexGrow: 1, gap: space.xl },
});
