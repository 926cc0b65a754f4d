import { isHouseholdType, needsNote } from '@baby-log/domain/entries';
import { MINUTE } from '@baby-log/domain/time';
import type { LogEvent } from '@baby-log/domain/timers';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { AuthorAvatar, flex, IconBubble, Line, Stack, Text } from '../../ui/index.ts';
import { eventIcon, typeTone } from '../../ui/format/icons.ts';
import { describeEvent, eventLabel, joinParts } from '../../ui/format/index.ts';
import { useNow } from '../../log/index.ts';
import { Photo } from '../photos/Photo.tsx';
import { useAuthorName, useUnits } from '../../account/index.ts';
import { useChildNames } from '../../account/useChildNames.ts';

const BUBBLE = 44;

function RunningDescription({ event }: { event: LogEvent }): string {
  return describeEvent(event, useUnits(), useNow(MINUTE, event.start));
}

interface Props {
  event: LogEvent;
  /** When it happened, in words. */
  when: string;
  /** It says which child's it is. */
  named?: boolean;
  /** More lines, under the note. */
  children?: ReactNode;
}

/** What an event is, when it was and who logged it. */
export function EventSummary({ event, when, named, children }: Props): ReactElement {
  const units = useUnits();
  const author = useAuthorName()(event);
  const childNames = useChildNames();
  const whose = named === true && !isHouseholdType(event.type) && childNames(event.childId);
  const isNote = needsNote(event.type);
  return (
    <Line gap="md">
      {event.type === 'photo' && event.data.imageUrl ? (
        <Photo url={event.data.imageUrl} size={BUBBLE} label={event.data.caption} />
      ) : (
        <IconBubble icon={eventIcon(event)} tone={typeTone(event.type)} size={BUBBLE} />
      )}
      <Stack gap={2} style={flex.fill}>
        <Line wrap align="center" style={styles.top}>
          <Text variant="cardTitle" style={flex.shrink}>
            {joinParts(whose, eventLabel(event))}
          </Text>
          <Text variant="detail">{when}</Text>
        </Line>
        <Line gap="xs" align="center">
          <Text variant="chip" color={isNote ? 'text' : 'supporting'} numberOfLines={3} style={styles.description}>
            {event.end === null ? <RunningDescription event={event} /> : describeEvent(event, units, event.end)}
            {isNote && event.note}
          </Text>
          <AuthorAvatar of={event} size={20} />
          <Text variant="caption" numberOfLines={1} style={styles.author}>
            {author}
          </Text>
        </Line>
        {event.note && !isNote ? (
          <Text variant="detail" color="text" numberOfLines={3}>
            {event.note}
          </Text>
        ) : null}
        {children}
      </Stack>
    </Line>
  );
}

const styles = StyleSheet.create({
  top: { justifyContent: 'space-between', rowGap: 0 },
  description: { flex: 1, fontWeight: '400' },
  author: { maxWidth: '25%' },
});
