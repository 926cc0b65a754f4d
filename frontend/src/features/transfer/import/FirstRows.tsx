import { createEntry } from '@baby-log/domain/entries';
import { readEvents } from '@baby-log/domain/timers';
import type { ImportDraft } from '@baby-log/domain/transfer';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { IconBubble, Row, RowGroup } from '../../../ui/index.ts';
import { eventIcon, typeTone } from '../../../ui/format/icons.ts';
import { describeEvent, eventLabel, joinParts } from '../../../ui/format/index.ts';
import { useUnits } from '../../../account/index.ts';
import { importTime } from './importTime.ts';

const SHOWN = 20;

/** The first entries as the timeline will show them, on this phone's clock. */
export function FirstRows({ drafts }: { drafts: ImportDraft[] }): ReactElement | null {
  const { t } = useTranslation('transfer');
  const units = useUnits();
  if (drafts.length === 0) return null;
  const events = drafts.slice(0, SHOWN).flatMap((draft) => readEvents([createEntry(draft, 0)]));
  return (
    <RowGroup title={drafts.length > SHOWN ? t('preview.firstRows', { count: SHOWN }) : t('preview.allRows')}>
      {events.map((event) => (
        <Row
          key={event.id}
          testID="import-row"
          leading={<IconBubble icon={eventIcon(event)} tone={typeTone(event.type)} size={36} />}
          label={joinParts(eventLabel(event), describeEvent(event, units, event.start))}
          detail={joinParts(importTime(event.start), event.note?.split('\n')[0]?.slice(0, 80))}
        />
      ))}
    </RowGroup>
  );
}
