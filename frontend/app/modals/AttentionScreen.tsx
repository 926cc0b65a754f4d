import CircleCheck from 'lucide-react-native/icons/circle-check';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, Screen, Section, Text } from '../../src/ui/index.ts';
import { useLog, useLogQuery } from '../../src/log/index.ts';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';
import { AttentionCard } from '../../src/features/timeline/attention/AttentionCard.tsx';
import { ConflictChoices } from '../../src/features/timeline/attention/ConflictChoices.tsx';
import { readAttention } from '../../src/features/timeline/attention/readAttention.ts';
import { RefusalNotice } from '../../src/features/timeline/attention/RefusalNotice.tsx';
import { TimesToCheck } from '../../src/features/timeline/attention/TimesToCheck.tsx';

/** A refused import can hold thousands of entries. */
const MOST_SHOWN = 30;

export function AttentionScreen({ navigation }: ScreenPropsOf<'Attention'>): ReactElement {
  const { t } = useTranslation('timeline');
  const { store } = useLog();
  const attention = useLogQuery(() => readAttention(store), []);
  const { conflicts = [], refusals = [], contradictory = [], mistimed = [], unread = 0 } = attention ?? {};
  const disputed = [...new Map(conflicts.map(({ entry }) => [entry.id, entry])).values()];
  const hidden = [disputed, refusals, contradictory, mistimed].reduce(
    (sum, all) => sum + Math.max(0, all.length - MOST_SHOWN),
    unread,
  );
  return (
    <Screen testID="attention-screen" title={t('attention.title')}>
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
      {refusals.length > 0 && (
        <Section title={t('attention.refusals')}>
          {refusals.slice(0, MOST_SHOWN).map((refusal) => (
            <AttentionCard key={refusal.entry.id} entry={refusal.entry}>
              <RefusalNotice refusal={refusal} />
            </AttentionCard>
          ))}
        </Section>
      )}
      {hidden > 0 && (
        <Text variant="detail" center>
          {t('attention.more', { count: hidden })}
        </Text>
      )}
    </Screen>
  );
}
