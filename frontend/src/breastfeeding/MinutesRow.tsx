import { MINUTE } from '@baby-log/domain/time';
import { parseNumber } from '@baby-log/domain/units';
import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton, Text } from '../components/index.ts';
import { SheetInput } from '../entry/sheet/SheetInput.ts';
import { makeStyles, useTheme } from '../theme/index.ts';

const MAX_MINUTES = 600;

interface MinutesRowProps {
  /** What a screen reader calls this length. */
  name: string;
  ms: number;
  onChange: (ms: number) => void;
  testID: string;
  leading: ReactNode;
  trailing?: ReactNode;
}

/** A length in minutes, typed or stepped. Its seconds are kept until it is changed. */
export function MinutesRow({ name, ms, onChange, testID, leading, trailing }: MinutesRowProps): ReactElement {
  const { t } = useTranslation('breastfeeding');
  const styles = useStyles();
  const { colors, dark } = useTheme();
  const [lastTyped, setTyped] = useState<{ text: string; valid: boolean; ms: number }>();
  // A drag on the bar changes the length while the field keeps its focus.
  const typed = lastTyped?.ms === ms ? lastTyped : undefined;
  const minutes = Math.floor(ms / MINUTE);
  const shown = typed?.text ?? String(minutes);

  function type(text: string): void {
    const value = text.trim() === '' ? 0 : parseNumber(text);
    const valid = value !== null && value <= MAX_MINUTES;
    // A refused key stays out of the field, which so always shows what Save would store.
    if (!valid) return setTyped({ text: shown, valid, ms });
    const length = Math.round(value * MINUTE);
    setTyped({ text, valid, ms: length });
    onChange(length);
  }

  function step(by: number): void {
    setTyped(undefined);
    onChange(Math.max(0, minutes + by) * MINUTE);
  }

  return (
    <View>
      <View style={styles.row}>
        <View style={styles.leading}>{leading}</View>
        <View style={styles.stepper}>
          <IconButton
            icon={Minus}
            variant="tint"
            label={t('editor.less', { name })}
            disabled={ms === 0}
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
            value={shown}
            onChangeText={type}
            onBlur={() => setTyped(undefined)}
            style={styles.input}
          />
          <IconButton
            icon={Plus}
            variant="tint"
            label={t('editor.more', { name })}
            onPress={() => step(1)}
            testID={`${testID}-more`}
          />
        </View>
        {trailing}
      </View>
      {typed?.valid === false && (
        <Text variant="detail" color="error" role="alert" testID={`${testID}-error`}>
          {t('editor.notMinutes', { max: MAX_MINUTES })}
        </Text>
      )}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, size, space, type }) => ({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  leading: { flexGrow: 1, alignItems: 'flex-start' },
  stepper: { flexDirection: 'row', gap: space.xs },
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
