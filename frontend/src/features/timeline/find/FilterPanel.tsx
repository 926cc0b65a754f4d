import { ENTRY_TYPES, type EntryType } from '@baby-log/domain/entries';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet } from 'react-native';
import { useMe } from '../../../account/index.ts';
import { useLogQuery } from '../../../log/index.ts';
import { TYPE_ICONS } from '../../../ui/format/icons.ts';
import { typeLabel } from '../../../ui/format/index.ts';
import { Chip, Line, Stack } from '../../../ui/index.ts';
import { space } from '../../../ui/theme/index.ts';
import { caregiversOf, type Choice } from './filter.ts';

export interface ChoiceProps {
  choice: Choice;
  onChoice: (choice: Choice) => void;
}

function ChipRow({ label, children }: { label: string; children: ReactNode }): ReactElement {
  return (
    <ScrollView horizontal showsHorizontalScrollIndicator={false} keyboardShouldPersistTaps="handled">
      <Line role="group" aria-label={label} style={styles.row}>
        {children}
      </Line>
    </ScrollView>
  );
}

/** Two lines of chips, so that the list stays in view and follows each tap. */
export function FilterPanel({ choice, onChoice }: ChoiceProps): ReactElement {
  const { t } = useTranslation('timeline');
  const me = useMe();
  const caregivers = caregiversOf(me, useLogQuery((read) => read.authors(), []) ?? []);
  const { types, allChildren } = choice;
  const toggled = (type: EntryType): EntryType[] =>
    ENTRY_TYPES.filter((each) => types.includes(each) !== (each === type));
  return (
    <Stack testID="timeline-filters" style={styles.panel}>
      <ChipRow label={t('filter.types')}>
        {ENTRY_TYPES.map((type) => (
          <Chip
            key={type}
            label={typeLabel(type)}
            icon={TYPE_ICONS[type]}
            selected={types.includes(type)}
            onPress={() => onChoice({ ...choice, types: toggled(type) })}
            testID={`filter-type-${type}`}
          />
        ))}
      </ChipRow>
      <ChipRow label={t('filter.people')}>
        {me.children.length > 1 && (
          <Chip
            label={t('filter.allChildren')}
            selected={allChildren}
            onPress={() => onChoice({ ...choice, allChildren: !allChildren })}
            testID="filter-all-children"
          />
        )}
        {caregivers.map((caregiver, index) => {
          const selected = caregiver.id === choice.caregiver?.id;
          return (
            <Chip
              key={caregiver.id}
              label={t('filter.by', { name: caregiver.name })}
              selected={selected}
              onPress={() => onChoice({ ...choice, caregiver: selected ? null : caregiver })}
              testID={`filter-caregiver-${index + 1}`}
            />
          );
        })}
      </ChipRow>
    </Stack>
  );
}

const styles = StyleSheet.create({ panel: { marginBottom: space.sm }, row: { paddingHorizontal: space.gutter } });
