import type { LogEvent } from '@baby-log/domain/timers';
import { useNavigation } from '@react-navigation/native';
import Merge from 'lucide-react-native/icons/merge';
import Play from 'lucide-react-native/icons/play';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { useChildNames } from '../../../account/useChildNames.ts';
import { useLog } from '../../../log/index.ts';
import type { Done } from '../../../log/commands/index.ts';
import { Button, flex, Line } from '../../../ui/index.ts';
import { space } from '../../../ui/theme/index.ts';
import { onTap } from '../../outcome/onTap.ts';
import { useOutcome } from '../../outcome/useOutcome.ts';
import { ConflictChoices } from '../attention/ConflictChoices.tsx';
import { RefusalNotice } from '../attention/RefusalNotice.tsx';
import type { EventItem } from './readDays.ts';
import { useMerge } from './useMerge.ts';

export function needsAttention({ event, mark, overlap }: EventItem): boolean {
  return event.needsReview || overlap !== null || (mark !== null && mark.state !== 'pending');
}

/** Lets a stopped sleep run on, or starts a new one if it ended too long ago. */
function Resume({ sleep: { id, childId } }: { sleep: LogEvent }): ReactElement {
  const { t } = useTranslation('timeline');
  const { commands } = useLog();
  const follow = useOutcome();
  const name = useChildNames()(childId);
  const say = ({ events }: Done): string => t(events[0]?.id === id ? 'resume.resumed' : 'resume.started', { name });
  const resume = (): void => onTap(() => follow(commands.resumeSleep(id), { say, sayBlocked: true }));
  return (
    <Button
      compact
      variant="text"
      icon={Play}
      label={t('action.resume')}
      onPress={resume}
      testID="row-resume"
      style={styles.quiet}
    />
  );
}

/** What a row asks for or offers, under its summary. */
export function EventActions({ item }: { item: EventItem }): ReactElement {
  const { event, mark, overlap, resumable } = item;
  const { t } = useTranslation('timeline');
  const navigation = useNavigation();
  const merge = useMerge();
  const look = { compact: true, variant: 'secondary', style: flex.grow } as const;
  return (
    <Line wrap style={needsAttention(item) ? styles.roomy : styles.tight}>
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
      {resumable && <Resume sleep={event} />}
    </Line>
  );
}

const styles = StyleSheet.create({
  roomy: { paddingHorizontal: space.md, paddingBottom: space.md },
  tight: { marginTop: -space.sm },
  quiet: { marginStart: 'auto' },
});
