import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton, Line, Text } from '../../../ui/index.ts';
import { LESS, MORE } from '../fields/Stepper.tsx';
import { useEntryForm } from '../fields/useEntryForm.ts';
import { MAX_MINUTES, typedLength, wholeMinutes, withTyped } from '../form/typedParts.ts';
import { SheetInput } from '../sheet/SheetInput.ts';
import { makeStyles, useTheme } from '../../../ui/theme/index.ts';

interface PartMinutesProps {
  /** What a screen reader calls this length. */
  name: string;
  /** The row's place among the form's. */
  index: number;
  testID: string;
  leading: ReactNode;
  trailing?: ReactNode;
}

/** A length in minutes, typed or stepped. */
export function PartMinutes({ name, index, testID, leading, trailing }: PartMinutesProps): ReactElement {
  const { t } = useTranslation(['breastfeeding', 'entry']);
  const styles = useStyles();
  const { colors, dark } = useTheme();
  const { values, reading, enter } = useEntryForm();
  const row = values.feed[index]!;
  const ms = reading.feed?.lengths[index] ?? 0;
  const minutes = wholeMinutes(ms);
  const type = (text: string): void => enter({ feed: withTyped(values.feed, index, text) });
  const step = (by: number): void => type(`${Math.min(Math.max(0, minutes + by), MAX_MINUTES)}`);

  return (
    <View>
      <Line wrap gap={0} align="center">
        <View style={styles.leading}>{leading}</View>
        <Line gap="xs">
          <IconButton
            {...LESS}
            label={t('editor.less', { name })}
            disabled={minutes === 0}
            onPress={() => step(-1)}
            testID={`${testID}-less`}
          />
          <SheetInput
            testID={testID}
            aria-label={t('editor.minutesOf', { name })}
            inputMode="decimal"
            selectTextOnFocus
            selectionColor={colors.accent}
            keyboardAppearance={dark ? 'dark' : 'light'}
            maxFontSizeMultiplier={1.4}
            value={row.typed ?? (ms === 0 ? '' : `${minutes}`)}
            placeholder="0"
            placeholderTextColor={colors.quiet}
            onChangeText={type}
            style={styles.input}
          />
          <IconButton {...MORE} label={t('editor.more', { name })} onPress={() => step(1)} testID={`${testID}-more`} />
        </Line>
        {trailing}
      </Line>
      {typedLength(row) === null && (
        <Text variant="detail" color="error" role="alert" testID={`${testID}-error`}>
          {t('entry:error.minutes', { max: MAX_MINUTES })}
        </Text>
      )}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, size, type }) => ({
  leading: { flexGrow: 1, alignItems: 'flex-start' },
  input: {
    width: size.target,
    padding: 0,
    textAlign: 'center',
    fontSize: type.header.fontSize,
    fontWeight: type.header.fontWeight,
    color: colors.text,
    backgroundColor: colors.card,
    borderWidth: 1,
    borderColor: colors.outline,
    borderRadius: radius.input,
  },
}));
