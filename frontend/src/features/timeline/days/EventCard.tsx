import { isPaused } from '@baby-log/domain/timers';
import { formatDuration } from '@baby-log/domain/units';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Pill, Text, Touchable } from '../../../ui/index.ts';
import { useDelete } from '../../entry/useDelete.ts';
import { makeStyles, type ToneName } from '../../../ui/theme/index.ts';
import { EventSummary } from '../EventSummary.tsx';
import { EventBoundary } from '../EventBoundary.tsx';
import { gapText } from '../totalsText.ts';
import { whenText } from '../whenText.ts';
import type { EventItem } from './readDays.ts';
import { needsAttention, EventActions } from './EventActions.tsx';
import { SwipeToDelete } from './SwipeToDelete.tsx';

const STATE_TONES = {
  running: 'brand',
  paused: 'neutral',
  pending: 'pending',
  conflict: 'warning',
  refused: 'error',
  review: 'warning',
  overlap: 'neutral',
} as const satisfies Record<string, ToneName>;

function statesOf({ event, mark, overlap }: EventItem): (keyof typeof STATE_TONES)[] {
  const running = event.end === null && (isPaused(event) ? 'paused' : 'running');
  const states = [running, mark?.state, event.needsReview && 'review', overlap !== null && 'overlap'] as const;
  return states.flatMap((state) => state || []);
}

function Content({ item }: { item: EventItem }): ReactElement {
  const { t } = useTranslation(['timeline', 'common']);
  const styles = useStyles();
  const navigation = useNavigation();
  const remove = useDelete();
  const { event, shareMs, gap } = item;
  const states = statesOf(item);
  return (
    <SwipeToDelete itemKey={item.key} onDelete={() => remove(event.id)}>
      {(isDragged) => (
        <View testID={`row-${event.type}`} style={styles.card}>
          <Touchable
            testID={`entry-${event.id}`}
            onPress={() => isDragged() || navigation.navigate('EntrySheet', { eventId: event.id })}
            accessibilityActions={[{ name: 'delete', label: t('common:delete') }]}
            onAccessibilityAction={({ nativeEvent }) => nativeEvent.actionName === 'delete' && remove(event.id)}
            style={styles.body}
          >
            <EventSummary event={event} when={whenText(event)} named={item.named}>
              {gap && (
                <Text variant="detail" testID="event-gap">
                  {gapText(gap)}
                </Text>
              )}
              {shareMs !== null && (
                <Text variant="detail">{t('row.share', { duration: formatDuration(shareMs) })}</Text>
              )}
              {states.length > 0 && (
                <View style={styles.states}>
                  {states.map((state) => (
                    <Pill key={state} label={t(`row.${state}`)} tone={STATE_TONES[state]} testID={`mark-${state}`} />
                  ))}
                </View>
              )}
            </EventSummary>
          </Touchable>
          {(item.resumable || needsAttention(item)) && <EventActions item={item} />}
        </View>
      )}
    </SwipeToDelete>
  );
}

export function EventCard({ item }: { item: EventItem }): ReactElement {
  return (
    <EventBoundary subject={item} eventId={item.event.id}>
      <Content item={item} />
    </EventBoundary>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  card: { borderRadius: radius.card, borderWidth: 1, borderColor: colors.border, backgroundColor: colors.card },
  body: { padding: space.md },
  states: { flexDirection: 'row', flexWrap: 'wrap', gap: space.xs, marginTop: space.xs },
}));
