import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { ActivityIndicator, Button as PaperButton } from 'react-native-paper';
import { makeStyles, radius, size, useTheme } from './theme/index.ts';
import { oncePerTap } from './doubleTap.ts';
import { useKeepClear } from './keepClear.ts';
import { Line } from './layout.tsx';
import { Text } from './Text.tsx';

/** Paper's mode, and the colour of the words. */
const LOOKS = {
  primary: ['contained', 'onBrand'],
  secondary: ['contained-tonal', 'brand'],
  outline: ['outlined', 'brand'],
  text: ['text', 'brand'],
  danger: ['contained-tonal', 'error'],
  dangerSolid: ['contained', 'onError'],
} as const;
export type ButtonVariant = keyof typeof LOOKS;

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
  const { label, detail, testID, variant = 'primary', icon: Icon, compact, loading, disabled } = props;
  const styles = useStyles();
  const { colors, tones } = useTheme();
  const clear = useKeepClear();
  const [mode, ink] = LOOKS[variant];
  const fills = { outline: colors.card, danger: tones.error.bg, dangerSolid: colors.error };
  const minHeight = compact || variant === 'text' ? size.target : size.button;
  const borderRadius = compact ? radius.input : radius.button;
  const raised = variant === 'primary' && !compact && !disabled;

  // Paper cuts its own label off after one line, and long names and large text need more.
  const face = ({ color }: { color: string }): ReactElement => (
    <Line align="center" style={styles.face}>
      {loading ? (
        <ActivityIndicator aria-hidden size={20} color={color} />
      ) : (
        Icon && <Icon size={20} color={color} strokeWidth={2.25} />
      )}
      <Text variant={compact ? 'cardTitle' : 'button'} center style={{ flexShrink: 1, color }}>
        {label}
        {detail ? <Text variant="detail" style={{ color }}>{`\n${detail}`}</Text> : null}
      </Text>
    </Line>
  );

  return (
    // Paper's button cannot say that it is busy, so meanwhile this view stands for it.
    <View
      ref={props.keepClear ? clear : undefined}
      collapsable={false}
      style={[raised && styles.raised, props.style]}
      {...(loading && { testID, accessible: true, 'aria-busy': true })}
    >
      <PaperButton
        compact
        mode={mode}
        icon={face}
        textColor={colors[ink]}
        buttonColor={fills[variant as keyof typeof fills]}
        disabled={disabled}
        onPress={loading ? undefined : oncePerTap(props.onPress)}
        testID={loading ? undefined : testID}
        accessibilityLabel={props.accessibilityLabel ?? (detail ? `${label}, ${detail}` : label)}
        style={{ borderRadius, borderWidth: 0 }}
        contentStyle={[styles.content, { minHeight, borderRadius }, variant === 'outline' && styles.outline]}
        labelStyle={styles.noLabel}
      >
        {null}
      </PaperButton>
    </View>
  );
}

const useStyles = makeStyles(({ colors, shadows, space }) => ({
  raised: { ...shadows.button, borderRadius: radius.button },
  outline: { borderWidth: 2, borderColor: colors.brand },
  // Paper sets a margin before the face, which the end's padding evens out.
  content: { flexDirection: 'column', paddingVertical: space.sm, paddingEnd: space.sm },
  face: { paddingHorizontal: space.xs },
  noLabel: { display: 'none' },
}));
