import type { ComponentType, ReactElement, ReactNode } from 'react';
import {
  StyleSheet,
  TextInput as NativeInput,
  type StyleProp,
  type TextInputProps,
  type ViewStyle,
} from 'react-native';
import { TextInput, type TextInputProps as PaperInputProps } from 'react-native-paper';
import { radius, space, useTheme } from './theme/index.ts';
import { Line, Stack } from './layout.tsx';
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
  return (
    <Stack style={style}>
      <Text variant="label">{label}</Text>
      {children}
      {error ? (
        <Text variant="detail" color="error" role="alert" testID={`${testID}-error`}>
          {error}
        </Text>
      ) : hint ? (
        <Text variant="detail">{hint}</Text>
      ) : null}
    </Stack>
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
  const { label, testID, error, hint, suffix, Input = NativeInput, style, inputStyle, ...input } = props;
  const { colors, dark } = useTheme();
  return (
    <Field label={label} testID={testID} error={error} hint={hint} style={style}>
      <TextInput
        mode="outlined"
        aria-label={suffix ? `${label} (${suffix})` : label}
        selectionColor={colors.accent}
        keyboardAppearance={dark ? 'dark' : 'light'}
        maxFontSizeMultiplier={2}
        {...(input as PaperInputProps)}
        testID={testID}
        error={Boolean(error)}
        style={{ backgroundColor: colors.card }}
        outlineStyle={styles.outline}
        contentStyle={[styles.input, input.multiline && styles.multiline, inputStyle]}
        // Paper's own affix is hidden while the field is empty, which is when the unit matters most.
        render={(native) => (
          <Line gap={0} align="center">
            <Input {...(native as TextInputProps)} placeholderTextColor={colors.quiet} />
            {suffix ? (
              <Text color="supporting" style={styles.suffix}>
                {suffix}
              </Text>
            ) : null}
          </Line>
        )}
      />
    </Field>
  );
}

const styles = StyleSheet.create({
  outline: { borderRadius: radius.input },
  input: { flex: 1, minWidth: 0 },
  multiline: { minHeight: 80, paddingTop: space.lg, paddingBottom: space.md },
  suffix: { paddingEnd: space.lg },
});
