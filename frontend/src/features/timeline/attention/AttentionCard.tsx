import { dayOf, deviceZone } from '@baby-log/domain/days';
import type { Entry } from '@baby-log/domain/entries';
import { MINUTE } from '@baby-log/domain/time';
import { readEvents } from '@baby-log/domain/timers';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Text, Touchable } from '../../../ui/index.ts';
import { useChildNames } from '../../../account/useChildNames.ts';
import { formatDay, joinParts } from '../../../ui/format/index.ts';
import { useNow } from '../../../log/index.ts';
import { EventSummary } from '../EventSummary.tsx';
import { EventBoundary } from '../EventBoundary.tsx';
import { whenText } from '../whenText.ts';

interface Props {
  entry: Entry;
  children: ReactNode;
}

function Content({ entry, children }: Props): ReactElement {
  const { t } = useTranslation('timeline');
  const navigation = useNavigation();
  const name = useChildNames()(entry.childId);
  const event = readEvents([{ ...entry, deleted: false }])[0]!;
  const day = formatDay(dayOf(event.start, deviceZone), dayOf(useNow(MINUTE), deviceZone));
  const summary = (
    <EventSummary event={event} when={whenText(event)}>
      <Text variant="detail">{joinParts(name, day, entry.deleted && t('attention.deleted'))}</Text>
    </EventSummary>
  );
  return (
    <Card testID="attention-card">
      {entry.deleted ? (
        summary
      ) : (
        <Touchable
          testID={`entry-${entry.id}`}
          onPress={() => navigation.navigate('EntrySheet', { eventId: entry.id })}
        >
          {summary}
        </Touchable>
      )}
      {children}
    </Card>
  );
}

/** An entry away from the timeline, so with its child and day. It may be a deleted one. */
export function AttentionCard(props: Props): ReactElement {
  return (
    <EventBoundary subject={props.entry} eventId={props.entry.id}>
      <Content {...props} />
    </EventBoundary>
  );
}
