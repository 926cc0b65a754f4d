import { MINUTE } from '@baby-log/domain/time';
import type { LogEvent } from '@baby-log/domain/timers';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Avatar, IconBubble, Text } from '../../ui/index.ts';
import { eventIcon, typeTone } from '../../ui/format/icons.ts';
import { describeEvent, eventLabel } from '../../ui/format/index.ts';
import { useNow } from '../../log/index.ts';
import { Photo } from '../photos/Photo.tsx';
import { useAuthorName, useUnits } from '../../account/index.ts';
import { space } from '../../ui/theme/index.ts';

const BUBBLE = 44;

function RunningDescription({ event }: { event: LogEvent }): string {
  return describeEvent(event, useUnits(), useNow(MINUTE, event.start));
}

interface Props {
  event: LogEvent;
  /** When it happened, in words. */
  when: string;
  /** More lines, under the note. */
  children?: ReactNode;
}

/** What an event is, when it was and who logged it. */
export function EventSummary({ event, when, children }: Props): ReactElement {
  const units = useUnits();
  const author = useAuthorName()(event);
  return (
    <View style={styles.summary}>
      {event.type === 'photo' && event.data.imageUrl ? (
        <Photo url={event.data.imageUrl} size={BUBBLE} label={event.data.caption} />
      ) : (
        <IconBubble icon={eventIcon(event)} tone={typeTone(event.type)} size={BUBBLE} />
      )}
      <View style={styles.lines}>
        <View style={styles.top}>
          <Text variant="cardTitle">{eventLabel(event)}</Text>
          <Text variant="detail">{when}</Text>
        </View>
        <View style={styles.bottom}>
          <Text variant="chip" color="supporting" numberOfLines={3} style={styles.description}>
            {event.end === null ? <RunningDescription event={event} /> : describeEvent(event, units, event.end)}
          </Text>
          <Avatar name={author} size={20} />
          <Text variant="caption" numberOfLines={1} style={styles.author}>
            {author}
          </Text>
        </View>
        {event.note ? (
          <Text variant="detail" color="text" numberOfLines={3}>
            {event.note}
          </Text>
        ) : null}
        {children}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  summary: { flexDirection: 'row', gap: space.md },
  lines: { flex: 1, gap: 2 },
  top: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: space.sm,
  },
  bottom: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  description: { flex: 1, fontWeight: '400' },
  author: { maxWidth: '25%' },
});
