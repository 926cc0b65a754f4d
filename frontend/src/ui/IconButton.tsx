import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { IconButton as PaperIconButton } from 'react-native-paper';
import { oncePerTap } from './doubleTap.ts';
import { makeStyles, useTheme, type Colors } from './theme/index.ts';

export interface IconButtonProps {
  icon: LucideIcon;
  /** What a screen reader says. */
  label: string;
  onPress: () => void;
  testID: string;
  variant?: 'plain' | 'card' | 'tint';
  color?: keyof Colors;
  disabled?: boolean;
  /** Each of several quick taps counts. */
  repeats?: boolean;
}

export function IconButton(props: IconButtonProps): ReactElement {
  const { icon: Icon, label, variant = 'plain', color, onPress, repeats, ...rest } = props;
  const styles = useStyles();
  const { colors } = useTheme();
  return (
    <PaperIconButton
      {...rest}
      icon={(icon) => <Icon size={22} color={icon.color} />}
      iconColor={colors[color ?? (variant === 'tint' ? 'brand' : 'text')]}
      accessibilityLabel={label}
      onPress={oncePerTap(onPress, repeats)}
      hitSlop={0}
      style={[styles.button, variant !== 'plain' && { backgroundColor: colors[variant] }]}
      contentStyle={variant === 'card' && styles.card}
    />
  );
}

const useStyles = makeStyles(({ colors, radius, size }) => ({
  button: { width: size.target, height: size.target, margin: 0, borderRadius: radius.pill },
  card: { borderRadius: radius.pill, borderWidth: 1, borderColor: colors.border },
}));
