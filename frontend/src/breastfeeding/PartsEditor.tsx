import { otherSide, SIDES, type Part } from '@baby-log/domain/breastfeeding';
import { MINUTE } from '@baby-log/domain/time';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import Plus from 'lucide-react-native/icons/plus';
import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Chip, IconButton, Text, Touchable } from '../components/index.ts';
import { makeStyles, useTheme } from '../theme/index.ts';
import { EditableBar } from './EditableBar.tsx';
import { MinutesRow } from './MinutesRow.tsx';

const ADDED_MS = 5 * MINUTE;

/** A finished feed's sides and pauses: their bar, and a row for each. */
export function PartsEditor({ parts, onChange }: { parts: Part[]; onChange: (parts: Part[]) => void }): ReactElement {
  const { t } = useTranslation('breastfeeding');
  const styles = useStyles();
  const { colors } = useTheme();
  const oneSide = parts.filter(({ kind }) => kind !== 'pause').length === 1;

  function row({ kind, ms }: Part, index: number): ReactElement {
    const name = t('editor.numbered', { name: t(`part.${kind}`), number: index + 1 });
    const testID = `feed-part-${index + 1}`;
    const replace = (...replacement: Part[]): void =>
      onChange(parts.flatMap((p, i) => (i === index ? replacement : p)));
    const leading =
      kind === 'pause' ? (
        <Text color="supporting">{t('part.pause')}</Text>
      ) : (
        <Touchable
          aria-label={t('editor.changeSide', { name })}
          onPress={() => replace({ kind: otherSide(kind), ms })}
          testID={`${testID}-side`}
          style={styles.side}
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
        onPress={() => replace()}
        testID={`${testID}-remove`}
      />
    );
    return (
      <MinutesRow
        // A row's typed text must not pass to the next one when a row is removed.
        key={`${index}/${parts.length}`}
        {...{ name, ms, testID, leading, trailing }}
        onChange={(length) => replace({ kind, ms: length })}
      />
    );
  }

  return (
    <>
      <EditableBar parts={parts} onChange={onChange} />
      <Text variant="detail">{t('editor.barHint')}</Text>
      {parts.map(row)}
      <View style={styles.add}>
        {SIDES.map((side) => (
          <Chip
            key={side}
            icon={Plus}
            label={t(`editor.add.${side}`)}
            onPress={() => onChange([...parts, { kind: side, ms: ADDED_MS }])}
            testID={`feed-add-${side.toLowerCase()}`}
            style={styles.grow}
          />
        ))}
      </View>
    </>
  );
}

const useStyles = makeStyles(({ space }) => ({
  side: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  add: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  grow: { flexGrow: 1 },
}));
