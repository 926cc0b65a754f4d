import { otherSide, SIDES, type Part } from '@baby-log/domain/breastfeeding';
import { MINUTE } from '@baby-log/domain/time';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import Plus from 'lucide-react-native/icons/plus';
import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, flex, IconButton, Line, Text, Touchable } from '../../../ui/index.ts';
import { useEntryForm } from '../fields/useEntryForm.ts';
import { reshape } from '../form/picks.ts';
import { useTheme } from '../../../ui/theme/index.ts';
import { EditableBar } from './EditableBar.tsx';
import { PartMinutes } from './PartMinutes.tsx';

const ADDED_MS = 5 * MINUTE;

/** A finished feed's sides and pauses: their bar, and a row for each. */
export function PartsEditor({ parts }: { parts: Part[] }): ReactElement {
  const { t } = useTranslation('breastfeeding');
  const { colors } = useTheme();
  const { values, enter } = useEntryForm();
  const onChange = (changed: Part[]): void => enter(reshape(changed));
  const oneSide = parts.filter(({ kind }) => kind !== 'pause').length === 1;

  function row({ kind }: Part, index: number): ReactElement {
    const name = t('editor.numbered', { name: t(`part.${kind}`), number: index + 1 });
    const testID = `feed-part-${index + 1}`;
    const leading =
      kind === 'pause' ? (
        <Text color="supporting">{t('part.pause')}</Text>
      ) : (
        <Touchable
          aria-label={t('editor.changeSide', { name })}
          onPress={() =>
            enter({ feed: values.feed.map((each, at) => (at === index ? { ...each, kind: otherSide(kind) } : each)) })
          }
          testID={`${testID}-side`}
          style={{ flexDirection: 'row', alignItems: 'center', gap: 6 }}
        >
          <Text variant="cardTitle">{t(`part.${kind}`)}</Text>
          <ArrowLeftRight size={16} color={colors.brand} />
        </Touchable>
      );
    const trailing = (
      <IconButton
        icon={X}
        color="supporting"
        label={t('editor.remove', { name })}
        disabled={kind !== 'pause' && oneSide}
        onPress={() => onChange(parts.filter((_part, at) => at !== index))}
        testID={`${testID}-remove`}
      />
    );
    return <PartMinutes key={index} {...{ name, index, testID, leading, trailing }} />;
  }

  return (
    <>
      <EditableBar parts={parts} onChange={onChange} />
      <Text variant="detail">{t('editor.barHint')}</Text>
      {parts.map(row)}
      <Line wrap>
        {SIDES.map((side) => (
          <Chip
            key={side}
            icon={Plus}
            label={t(`editor.add.${side}`)}
            onPress={() => onChange([...parts, { kind: side, ms: ADDED_MS }])}
            testID={`feed-add-${side.toLowerCase()}`}
            style={flex.grow}
          />
        ))}
      </Line>
    </>
  );
}
