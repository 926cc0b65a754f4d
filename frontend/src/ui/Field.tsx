import { useState, type ComponentType, type ReactElement, type ReactNode } from 'react';
import { TextInput, View, type StyleProp, type TextInputProps, type ViewStyle } from 'react-native';
import { makeStyles, useTheme } from './theme/index.ts';
import { Text } from './Text.tsx';

export interface FieldProps {
  label: string;
  /** The error gets `<testID>-error`. */
  testID: string;
  error?: string;
  hint?: string;
  children: ReactNode;
  style?: StyleProp<ViewStyle>;
}

/** A label above any control, and its error or hint below. */
export function Field({ label, testID, error, hint, children, style }: FieldProps): ReactElement {
  const styles = useStyles();
  return (
    <View style={[styles.field, style]}>
      <Text variant="label">{label}</Text>
      {children}
      {error ? (
        <Text variant="detail" color="error" role="alert" testID={`${testID}-error`}>
          {error}
        </Text>
      ) : hint ? (
        <Text variant="detail">{hint}</Text>
      ) : null}
    </View>
  );
}

export interface TextFieldProps extends Omit<FieldProps, 'children'>, Omit<TextInputProps, 'testID' | 'style'> {
  /** A unit, shown at the end of the box. */
  suffix?: string;
  /** The input to draw, for a bottom sheet's own. */
  Input?: ComponentType<TextInputProps>;
  inputStyle?: TextInputProps['style'];
}

export function TextField(props: TextFieldProps): ReactElement {
  const { label, testID, error, hint, suffix, Input = TextInput, style, inputStyle, ...input } = props;
  const styles = useStyles();
  const { colors, dark } = useTheme();
  const [focused, setFocused] = useState(false);
  return (
    <Field label={label} testID={testID} error={error} hint={hint} style={style}>
      <View style={[styles.box, focused && styles.focused, Boolean(error) && styles.invalid]}>
        <Input
          aria-label={suffix ? `${label} (${suffix})` : label}
          placeholderTextColor={colors.quiet}
          selectionColor={colors.accent}
          keyboardAppearance={dark ? 'dark' : 'light'}
          maxFontSizeMultiplier={2}
          {...input}
          testID={testID}
          onFocus={(event) => {
            setFocused(true);
            input.onFocus?.(event);
          }}
          onBlur={(event) => {
            setFocused(false);
            input.onBlur?.(event);
          }}
          style={[styles.input, input.multiline && styles.multiline, inputStyle]}
        />
        {suffix ? (
          <Text color="supporting" style={styles.suffix}>
            {suffix}
          </Text>
        ) : null}
      </View>
    </Field>
  );
}

const useStyles = makeStyles(({ colors, radius, size, space, type }) => ({
  field: { gap: space.sm },
  box: {
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: radius.input,
    borderWidth: 1,
    borderColor: colors.outline,
    backgroundColor: colors.card,
  },
  focused: { borderColor: colors.brand, boxShadow: `0 0 0 1px ${colors.brand}` },
  invalid: { borderColor: colors.error, boxShadow: `0 0 0 1px ${colors.error}` },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: size.row - 2,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    fontSize: type.body.fontSize,
    color: colors.text,
    // The box around the input shows the focus.
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
  multiline: { minHeight: 80, textAlignVertical: 'top' },
  suffix: { paddingEnd: space.lg },
}));
