import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import { ActivityIndicator } from 'react-native-paper';
import { makeStyles, useTheme, type Colors } from './theme/index.ts';
import { useKeepClear } from './keepClear.ts';
import { Text } from './Text.tsx';
import { Touchable } from './Touchable';

const INK = {
  primary: 'onBrand',
  secondary: 'brand',
  outline: 'brand',
  text: 'brand',
  danger: 'error',
  dangerSolid: 'onError',
} as const satisfies Record<string, keyof Colors>;
export type ButtonVariant = keyof typeof INK;

export interface ButtonProps {
  label: string;
  /** A second, smaller line. */
  detail?: string;
  onPress: () => void;
  testID: string;
  variant?: ButtonVariant;
  icon?: LucideIcon;
  /** 48 high instead of 58, for buttons inside cards and rows. */
  compact?: boolean;
  /** Shows a spinner and ignores further taps. */
  loading?: boolean;
  disabled?: boolean;
  /** No toast covers it. For Stop and Save. */
  keepClear?: boolean;
  accessibilityLabel?: string;
  style?: StyleProp<ViewStyle>;
}

export function Button(props: ButtonProps): ReactElement {
  const { label, detail, variant = 'primary', icon: Icon, compact, loading, disabled } = props;
  const styles = useStyles();
  const { colors, shadows } = useTheme();
  const clear = useKeepClear();
  const ink = INK[variant];
  const raised = variant === 'primary' && !compact && !disabled;
  return (
    <Touchable
      ref={props.keepClear ? clear : undefined}
      testID={props.testID}
      aria-label={props.accessibilityLabel ?? (detail ? `${label}, ${detail}` : label)}
      aria-busy={loading}
      disabled={disabled}
      onPress={loading ? undefined : props.onPress}
      style={[styles.button, compact && styles.compact, styles[variant], raised && shadows.button, props.style]}
      pressedStyle={variant === 'primary' ? styles.primaryPressed : undefined}
    >
      {loading ? (
        <ActivityIndicator aria-hidden size={20} color={colors[ink]} />
      ) : (
        Icon && <Icon size={20} color={colors[ink]} strokeWidth={2.25} />
      )}
      <Text variant={compact ? 'cardTitle' : 'button'} color={ink} center style={styles.label}>
        {label}
        {detail ? <Text variant="detail" color={ink}>{`\n${detail}`}</Text> : null}
      </Text>
    </Touchable>
  );
}

const useStyles = makeStyles(({ colors, tones, radius, size, space }) => ({
  button: {
    minHeight: size.button,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.xl,
    paddingVertical: space.sm,
    borderRadius: radius.button,
  },
  compact: { minHeight: size.target, paddingHorizontal: space.md, borderRadius: radius.input },
  label: { flexShrink: 1 },
  primary: { backgroundColor: colors.brand },
  primaryPressed: { backgroundColor: colors.brandPressed },
  secondary: { backgroundColor: colors.tint },
  outline: { backgroundColor: colors.card, borderWidth: 2, borderColor: colors.brand },
  text: { minHeight: size.target },
  danger: { backgroundColor: tones.error.bg },
  dangerSolid: { backgroundColor: colors.error },
}));
