import zones from '@vvo/tzdb/raw-time-zones.json';
import Globe from 'lucide-react-native/icons/globe';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { joinParts } from '../../../ui/format/index.ts';
import { Row, RowGroup, TextField } from '../../../ui/index.ts';
import { findZones, zoneLabel } from './findZones.ts';
import type { QuestionProps } from './Questions.tsx';

const SHORTEST_NAME = 3;

export function ZoneQuestion({ pending, onAnswer }: QuestionProps): ReactElement {
  const { t } = useTranslation('transfer');
  const [typed, setTyped] = useState<string | null>(null);
  const found = typed ? findZones(zones, typed) : [];
  const accept = (name: string | undefined): void => {
    if (!name) return;
    setTyped(null);
    onAnswer({ timeZone: name });
  };
  return (
    <>
      <RowGroup title={t('questions.zone')} footnote={t('questions.zoneHint')}>
        <Row
          testID="import-zone"
          icon={Globe}
          label={zoneLabel(pending.answers.timeZone)}
          value={t('questions.change')}
          onPress={() => setTyped(typed === null ? '' : null)}
        />
      </RowGroup>
      {typed !== null && (
        <TextField
          autoFocus
          autoCorrect={false}
          maxLength={60}
          testID="import-zone-city"
          label={t('questions.city')}
          placeholder={t('questions.cityPlaceholder')}
          hint={found.length === 0 && typed.length >= SHORTEST_NAME ? t('questions.cityUnknown') : undefined}
          value={typed}
          onChangeText={setTyped}
          onSubmitEditing={() => accept(found[0]?.name)}
        />
      )}
      {found.length > 0 && (
        <RowGroup>
          {found.map(({ name, alternativeName, countryName, mainCities }, index) => (
            <Row
              key={name}
              testID={index === 0 ? 'import-zone-use' : `import-zone-use-${index}`}
              label={joinParts(alternativeName, countryName)}
              detail={mainCities.join(', ') || zoneLabel(name)}
              onPress={() => accept(name)}
            />
          ))}
        </RowGroup>
      )}
    </>
  );
}
