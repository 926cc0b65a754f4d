import { layOut, partsOf, type FeedValue, type Part } from '@baby-log/domain/breastfeeding';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Field } from '../components/index.ts';
import { useLog } from '../log/index.ts';
import { PartsEditor } from './PartsEditor.tsx';
import { SidesBar } from './SidesBar.tsx';
import { TotalsEditor } from './TotalsEditor.tsx';

export interface FeedEditorProps {
  value: FeedValue;
  onChange: (value: FeedValue) => void;
  isNew: boolean;
}

/** The sides of a feed in the Entry Sheet. Changing a length moves the feed's end, or a new feed's start. */
export function FeedEditor({ value, onChange, isNew }: FeedEditorProps): ReactElement {
  const { t } = useTranslation('breastfeeding');
  const { clock } = useLog();
  const [opened] = useState(value);
  // Holds rows of no length, which the feed itself drops, until a picker moves the times.
  const [edited, setEdited] = useState<FeedValue & { parts: Part[]; fromStart: boolean }>();
  const current = edited?.start === value.start && edited.end === value.end;
  const parts = current ? edited.parts : partsOf(value, clock.now());
  const byTotals = isNew || opened.data.lastSide === null || opened.data.segments.length === 0;
  const { start, end } = value;

  function change(next: Part[], orderKnown = true): void {
    const fromStart = !isNew || edited?.fromStart === true || start !== (edited ?? opened).start;
    const feed = layOut(next, fromStart || end === null ? { start } : { end }, clock.now());
    setEdited({ ...feed, parts: next, fromStart });
    onChange(orderKnown ? feed : { ...feed, data: { ...feed.data, lastSide: null } });
  }

  return (
    <Field
      testID="feed-editor"
      label={t(byTotals ? 'editor.minutes' : 'editor.sides')}
      hint={end === null ? t('editor.stillRunning') : undefined}
    >
      {(end === null || byTotals) && <SidesBar parts={parts} />}
      {end === null ? null : byTotals ? (
        <TotalsEditor parts={parts} firstSide={opened.data.lastSide ?? null} onChange={change} />
      ) : (
        <PartsEditor parts={parts} onChange={change} />
      )}
    </Field>
  );
}
