import { useNavigation } from '@react-navigation/native';
import CalendarSearch from 'lucide-react-native/icons/calendar-search';
import ListFilter from 'lucide-react-native/icons/list-filter';
import Trash from 'lucide-react-native/icons/trash';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, StyleSheet } from 'react-native';
import { count } from '../../../account/usage/count.ts';
import { joinParts, typeLabel } from '../../../ui/format/index.ts';
import { Button, flex, IconButton, Line, Text } from '../../../ui/index.ts';
import { space } from '../../../ui/theme/index.ts';
import { NO_CHOICE, type Choice } from './filter.ts';
import { FilterPanel, type ChoiceProps } from './FilterPanel.tsx';
import { JumpField, type JumpProps } from './JumpField.tsx';
import { SearchBox } from './SearchBox.tsx';

type Panel = 'filter' | 'jump';

interface Props extends ChoiceProps, JumpProps {
  text: string;
  onText: (text: string) => void;
}

/** The ways to find something in the log: search, filter, a date, and what was deleted. */
export function FindBar({ text, onText, choice, onChoice, ...jump }: Props): ReactElement {
  const { t } = useTranslation('timeline');
  const navigation = useNavigation();
  const [panel, setPanel] = useState<Panel>();
  const chosen = joinParts(
    choice.allChildren && t('filter.allChildren'),
    choice.types.map(typeLabel).join(', '),
    choice.caregiver !== null && t('filter.by', { name: choice.caregiver.name }),
  );

  function toggle(tapped: Panel): void {
    Keyboard.dismiss();
    setPanel(panel === tapped ? undefined : tapped);
  }

  function choose(next: Choice): void {
    if (chosen === '') count('timeline.filtered');
    onChoice(next);
  }

  return (
    <>
      <Line gap={2} align="center" style={styles.bar}>
        <SearchBox text={text} onChange={onText} />
        <IconButton
          icon={ListFilter}
          variant={panel === 'filter' || chosen ? 'tint' : 'plain'}
          label={t(panel === 'filter' ? 'filter.hide' : 'filter.label')}
          onPress={() => toggle('filter')}
          testID="timeline-filter"
        />
        {text === '' && (
          <>
            <IconButton
              icon={CalendarSearch}
              variant={panel === 'jump' ? 'tint' : 'plain'}
              label={t(panel === 'jump' ? 'jump.hide' : 'jump.open')}
              onPress={() => toggle('jump')}
              testID="timeline-jump"
            />
            <IconButton
              icon={Trash}
              label={t('deleted.title')}
              onPress={() => navigation.navigate('RecentlyDeleted')}
              testID="timeline-deleted"
            />
          </>
        )}
      </Line>
      {panel === 'filter' && <FilterPanel choice={choice} onChoice={choose} />}
      {panel === 'jump' && text === '' && <JumpField {...jump} />}
      {chosen !== '' && (
        <Line align="center" style={styles.chosen}>
          <Text variant="chip" color="brand" numberOfLines={2} testID="timeline-filtered" style={flex.fill}>
            {chosen}
          </Text>
          <Button
            compact
            variant="text"
            label={t('filter.clear')}
            onPress={() => onChoice(NO_CHOICE)}
            testID="timeline-filter-clear"
          />
        </Line>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  bar: { marginStart: space.gutter, marginEnd: space.md, marginBottom: space.sm },
  chosen: { marginStart: space.gutter, marginEnd: space.md, marginTop: -space.xs },
});
