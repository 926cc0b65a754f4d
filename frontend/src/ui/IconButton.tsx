import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { makeStyles, useTheme, type Colors } from './theme/index.ts';
import { Touchable } from './Touchable';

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

export function IconButton({ icon: Icon, label, variant = 'plain', color, ...props }: IconButtonProps): ReactElement {
  const styles = useStyles();
  const { colors } = useTheme();
  return (
    <Touchable aria-label={label} style={[styles.button, styles[variant]]} {...props}>
      <Icon size={22} color={colors[color ?? (variant === 'tint' ? 'brand' : 'text')]} />
    </Touchable>
  );
}

const useStyles = makeStyles(({ colors, radius }) => ({
  button: { alignItems: 'center', justifyContent: 'center', borderRadius: radius.pill },
  plain: {},
  card: { backgroundColor: colors.card, borderWidth: 1, borderColor: colors.border },
  tint: { backgroundColor: colors.tint },
}));
