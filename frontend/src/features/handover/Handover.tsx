import { byMedicine, CLOSE_DOSES_MS, unaskedDoses, type Dose } from '@baby-log/domain/medicines';
import { DAY, MINUTE } from '@baby-log/domain/time';
import type { LogEvent } from '@baby-log/domain/timers';
import { useNavigation } from '@react-navigation/native';
import RotateCcwClock from 'lucide-react-native/icons/rotate-ccw-clock';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useAuthorName } from '../../account/index.ts';
import { useSignal } from '../../lib/signal.ts';
import { useLog, useLogQuery, useNow } from '../../log/index.ts';
import { eventIcon, typeTone } from '../../ui/format/icons.ts';
import { doseText, formatMoment, joinParts } from '../../ui/format/index.ts';
import { Row, RowGroup } from '../../ui/index.ts';
import { news } from './looking.ts';
import { newsLine } from './newsLine.ts';
import { useTellOfDoses } from './useTellOfDoses.ts';

function Rows({ childId, events, now }: { childId: string; events: LogEvent[]; now: number }): ReactElement | null {
  const { t } = useTranslation('handover');
  const navigation = useNavigation();
  const authorName = useAuthorName();
  const unread = useSignal(news);
  const doubles = unaskedDoses(events).filter(([last]) => last.start > now - DAY);
  useTellOfDoses(doubles);

  const own = events.filter((event) => event.childId === childId && event.start > now - DAY);
  const note = own.filter(({ type }) => type === 'note').at(-1);
  const medicines = byMedicine(own);
  if (unread.items.length === 0 && !note && medicines.length === 0) return null;

  const whenAndWho = (event: LogEvent): string => joinParts(formatMoment(event.start, now), authorName(event));
  const edit = ({ id }: LogEvent): void => navigation.navigate('EntrySheet', { eventId: id });
  const isDouble = (dose: Dose): boolean => doubles.some((doses) => doses.includes(dose));
  return (
    <RowGroup>
      {unread.items.length > 0 && (
        <Row
          testID="since-looked"
          icon={RotateCcwClock}
          label={t('news.title')}
          detail={newsLine(unread, (loggedBy) => authorName({ loggedBy }))}
          onPress={() => navigation.navigate('News')}
        />
      )}
      {note && (
        <Row
          testID="latest-note"
          icon={eventIcon(note)}
          tone={typeTone('note')}
          label={note.note ?? ''}
          lines={2}
          detail={whenAndWho(note)}
          onPress={() => edit(note)}
        />
      )}
      {medicines.map(([last, ...earlier], index) => {
        const double = [last, ...earlier].some(isDouble);
        return (
          <Row
            key={last.id}
            testID={`medicine-${index}`}
            icon={double ? TriangleAlert : eventIcon(last)}
            tone={double ? 'warning' : typeTone('health')}
            label={doseText(last)}
            detail={[
              whenAndWho(last),
              ...earlier.map((dose) => joinParts(whenAndWho(dose), dose.data.dose)),
              ...(double ? [t('double.short')] : []),
            ].join('\n')}
            onPress={() => edit(last)}
          />
        );
      })}
    </RowGroup>
  );
}

/** What the next caregiver needs beside the tiles: what others did meanwhile, the latest note and the medicines. */
export function Handover({ childId }: { childId: string }): ReactElement | undefined {
  const { clock } = useLog();
  // A whole minute, so that a tap on a timer does not draw the rows again.
  const now = Math.floor(useNow(MINUTE) / MINUTE) * MINUTE;
  // Of every child, since a double dose is told whoever is selected.
  const events = useLogQuery(
    (read) => read.between({ types: ['health', 'note'], from: clock.now() - DAY - CLOSE_DOSES_MS }),
    [],
    'content',
  );
  return events && <Rows childId={childId} events={events} now={now} />;
}
