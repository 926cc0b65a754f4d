import Globe from 'lucide-react-native/icons/globe';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Row, RowGroup, TextField } from '../../../ui/index.ts';
import { findZone, zoneLabel } from './findZone.ts';

const SHORTEST_NAME = 3;

export function ZoneQuestion({
  value,
  onChange,
}: {
  value: string;
  onChange: (timeZone: string) => void;
}): ReactElement {
  const { t } = useTranslation('transfer');
  const [typed, setTyped] = useState<string | null>(null);
  const found = findZone(typed ?? '');
  const accept = (): void => {
    if (!found) return;
    setTyped(null);
    onChange(found);
  };
  return (
    <>
      <RowGroup title={t('questions.zone')} footnote={t('questions.zoneHint')}>
        <Row
          testID="import-zone"
          icon={Globe}
          label={zoneLabel(value)}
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
          hint={!found && typed.length >= SHORTEST_NAME ? t('questions.cityUnknown') : undefined}
          value={typed}
          onChangeText={setTyped}
          onSubmitEditing={accept}
        />
      )}
      {found && (
        <Button
          compact
          variant="secondary"
          testID="import-zone-use"
          label={t('questions.use', { zone: zoneLabel(found) })}
          onPress={accept}
        />
      )}
    </>
  );
}
