import { MINUTE, toMs } from '@baby-log/domain/time';
import { combine } from '@baby-log/domain/timers';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, Screen, Section, Text } from '../../src/components/index.ts';
import { formatMoment } from '../../src/format/index.ts';
import { useLogQuery, useNow } from '../../src/log/index.ts';
import type { ScreenPropsOf } from '../../src/navigation/routes.ts';
import { AttentionCard } from '../../src/timeline/attention/AttentionCard.tsx';
import { ConflictChoices } from '../../src/timeline/attention/ConflictChoices.tsx';
import { countAttention } from '../../src/timeline/attention/count.ts';
import { RefusalNotice } from '../../src/timeline/attention/RefusalNotice.tsx';
import { TimeNotice } from '../../src/timeline/attention/TimeNotice.tsx';

/** A refused import can hold thousands of entries. */
const MOST_SHOWN = 30;

export function AttentionScreen({ navigation }: ScreenPropsOf<'Attention'>): ReactElement {
  const { t } = useTranslation('timeline');
  const attention = useLogQuery((read) => read.attention(), []);
  const { conflicts = [], refusals = [], contradictory = [] } = attention ?? {};
  const disputed = [...new Map(conflicts.map(({ entry }) => [entry.id, entry])).values()];
  const now = useNow(MINUTE);
  const hidden = [disputed, refusals, contradictory].reduce(
    (sum, all) => sum + Math.max(0, all.length - MOST_SHOWN),
    0,
  );
  return (
    <Screen testID="attention-screen" title={t('attention.title')}>
      {attention && countAttention(attention) === 0 && (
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
      {contradictory.length > 0 && (
        <Section title={t('attention.times')}>
          {contradictory.slice(0, MOST_SHOWN).map(({ id, rows }) => {
            const entry = combine(rows);
            const [start = '', end = ''] = [entry.startAt, entry.endAt!].map((time) => formatMoment(toMs(time), now));
            return (
              <AttentionCard key={id} entry={entry}>
                <TimeNotice eventId={id} message={t('attention.contradictory', { start, end })} />
              </AttentionCard>
            );
          })}
        </Section>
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
