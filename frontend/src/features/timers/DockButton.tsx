import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Text, Touchable } from '../../ui/index.ts';
import { makeStyles, useTheme } from '../../ui/theme/index.ts';

/** The dock's words follow the system's text size only this far, so that every Stop stays on screen. */
export const DOCK_TEXT = { numberOfLines: 1, maxFontSizeMultiplier: 1.4 } as const;

interface DockButtonProps {
  label: string;
  icon?: LucideIcon;
  /** The timer's name, for a screen reader. */
  name: string;
  /** `wide` shares its line with others, and `quiet` is for mending a slip. */
  shape: 'wide' | 'word' | 'icon' | 'quiet';
  main?: boolean;
  repeats?: boolean;
  onPress: () => void;
  testID: string;
}

export function DockButton({ label, icon: Icon, name, shape, main, ...touchable }: DockButtonProps): ReactElement {
  const { t } = useTranslation('home');
  const styles = useStyles();
  const { colors, dark } = useTheme();
  const quiet = shape === 'quiet';
  const ink = quiet ? 'supporting' : main && !dark ? 'onBrand' : 'brand';
  return (
    <Touchable
      {...touchable}
      aria-label={t('timer.action', { action: label, timer: name })}
      style={[styles.button, styles[shape], main && styles.main]}
    >
      {Icon && <Icon size={quiet ? 15 : 20} color={colors[ink]} strokeWidth={2.25} />}
      {shape !== 'icon' && (
        <Text {...DOCK_TEXT} variant={quiet ? 'detail' : 'chip'} color={ink} style={styles.label}>
          {label}
        </Text>
      )}
    </Touchable>
  );
}

const useStyles = makeStyles(({ colors, dark, radius, space }) => ({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    borderRadius: radius.input,
    borderWidth: 2,
    borderColor: colors.tint,
    backgroundColor: colors.tint,
  },
  wide: { flexGrow: 1, flexShrink: 1, minHeight: 52, paddingHorizontal: 2 },
  word: { paddingHorizontal: space.gap },
  icon: {},
  quiet: { flexGrow: 1, maxWidth: '100%', gap: space.xs, borderWidth: 0, backgroundColor: 'transparent' },
  // At night a filled button would be the brightest thing in the room.
  main: { borderColor: colors.brand, backgroundColor: dark ? colors.tint : colors.brand },
  label: { flexShrink: 1, fontWeight: '700' },
}));
