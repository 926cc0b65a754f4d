import { lengthOf, SIDES } from '@baby-log/domain/breastfeeding';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ChoiceField, Text } from '../../../ui/index.ts';
import { useEntryForm } from '../fields/useEntryForm.ts';
import type { BreastfeedReading } from '../form/readBreastfeed.ts';
import { PartMinutes } from './PartMinutes.tsx';

/** Minutes on each side and the side that the feed ended on, which is enough by itself. */
export function TotalsEditor({ feed }: { feed: BreastfeedReading }): ReactElement {
  const { t } = useTranslation(['breastfeeding', 'entry']);
  const { enter } = useEntryForm();
  return (
    <>
      {SIDES.map((side, index) => (
        <PartMinutes
          key={side}
          name={t(`part.${side}`)}
          index={index}
          leading={<Text variant="cardTitle">{t(`part.${side}`)}</Text>}
          testID={`feed-minutes-${side.toLowerCase()}`}
        />
      ))}
      <ChoiceField
        label={t(lengthOf(feed.parts) === 0 ? 'entry:side' : 'editor.endedOn')}
        options={SIDES.map((side) => ({ value: side.toLowerCase(), label: t(`part.${side}`) }))}
        value={feed.endedOn?.toLowerCase()}
        onChange={(choice) => enter({ endedOn: choice === 'l' ? 'L' : 'R' })}
        testID="feed-ended-on"
      />
    </>
  );
}
