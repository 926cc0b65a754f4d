import { useNavigation } from '@react-navigation/native';
import Merge from 'lucide-react-native/icons/merge';
import Play from 'lucide-react-native/icons/play';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button, flex } from '../../../ui/index.ts';
import { space } from '../../../ui/theme/index.ts';
import { ConflictChoices } from '../attention/ConflictChoices.tsx';
import { RefusalNotice } from '../attention/RefusalNotice.tsx';
import type { EventItem } from './readDays.ts';
import { useMerge } from './useMerge.ts';
import { useResume } from './useResume.ts';

export function needsAttention({ event, mark, overlap }: EventItem): boolean {
  return event.needsReview || overlap !== null || (mark !== null && mark.state !== 'pending');
}

/** What a row asks for or offers, under its summary. */
export function EventActions({ item }: { item: EventItem }): ReactElement {
  const { event, mark, overlap, resumable } = item;
  const { t } = useTranslation('timeline');
  const navigation = useNavigation();
  const resume = useResume();
  const merge = useMerge();
  const look = { compact: true, variant: 'secondary', style: flex.grow } as const;
  return (
    <View style={[styles.actions, !needsAttention(item) && styles.tight]}>
      {mark && <ConflictChoices conflicts={mark.conflicts} />}
      {mark?.refusals[0] && <RefusalNotice refusal={mark.refusals[0]} />}
      {(event.needsReview || event.contradictory) && (
        <Button
          {...look}
          label={t(event.needsReview ? 'action.setEnd' : 'action.fixTimes')}
          onPress={() => navigation.navigate('EntrySheet', { eventId: event.id })}
          testID="row-review"
        />
      )}
      {overlap && (
        <Button
          {...look}
          icon={Merge}
          label={t('action.merge')}
          onPress={() => merge(event, overlap)}
          testID="row-merge"
        />
      )}
      {resumable && (
        <Button
          compact
          variant="text"
          style={styles.quiet}
          icon={Play}
          label={t('action.resume')}
          onPress={() => resume(event)}
          testID="row-resume"
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingBottom: space.md,
  },
  tight: { marginTop: -space.sm, paddingBottom: 0, paddingHorizontal: 0 },
  quiet: { marginStart: 'auto' },
});
