import type { Entry } from '@baby-log/domain/entries';
import { MINUTE, toMs } from '@baby-log/domain/time';
import { combine } from '@baby-log/domain/timers';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Pair, Section, Text } from '../../../ui/index.ts';
import { formatMoment } from '../../../ui/format/index.ts';
import { useLog, useNow } from '../../../log/index.ts';
import { onTap } from '../../outcome/onTap.ts';
import { AttentionCard } from './AttentionCard.tsx';
import type { Unsettled } from './readAttention.ts';

const LOOK = { compact: true, variant: 'secondary' } as const;

interface NoticeProps {
  entry: Entry;
  message: string;
  /** Another answer, beside "Fix the times". */
  children?: ReactNode;
}

function Notice({ entry, message, children }: NoticeProps): ReactElement {
  const { t } = useTranslation('timeline');
  const navigation = useNavigation();
  const open = (): void => navigation.navigate('EntrySheet', { eventId: entry.id });
  return (
    <AttentionCard entry={entry}>
      <Text variant="detail" tone="warning">
        {message}
      </Text>
      <Pair>
        <Button {...LOOK} label={t('action.fixTimes')} onPress={open} testID="attention-fix" />
        {children}
      </Pair>
    </AttentionCard>
  );
}

/** Entries that end before they start, and those that were logged while a clock was far off. */
export function TimesToCheck({ contradictory, mistimed }: Pick<Unsettled, 'contradictory' | 'mistimed'>): ReactElement {
  const { t } = useTranslation('timeline');
  const { replica } = useLog().store;
  const now = useNow(MINUTE);
  const checked = (entries: Entry[]): void =>
    onTap(() => Promise.all(entries.map(({ id }) => replica.timeChecked(id))));
  return (
    <Section title={t('attention.times')}>
      {contradictory.map(({ id, rows }) => {
        const entry = combine(rows);
        const [start, end] = [formatMoment(toMs(entry.startAt), now), formatMoment(toMs(entry.endAt!), now)];
        return <Notice key={id} entry={entry} message={t('attention.contradictory', { start, end })} />;
      })}
      {mistimed.map((entry) => (
        <Notice key={entry.id} entry={entry} message={t('attention.mistimed')}>
          <Button {...LOOK} label={t('attention.timeIsRight')} onPress={() => checked([entry])} testID="time-right" />
        </Notice>
      ))}
      {mistimed.length > 1 && (
        <Button
          variant="text"
          label={t('attention.timesAreRight', { count: mistimed.length })}
          onPress={() => checked(mistimed)}
          testID="times-right"
        />
      )}
    </Section>
  );
}
