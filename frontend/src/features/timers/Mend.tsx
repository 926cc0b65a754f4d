import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Text, Touchable } from '../../ui/index.ts';
import { space, useTheme } from '../../ui/theme/index.ts';

interface MendProps {
  label: string;
  icon: LucideIcon;
  /** The timer's name, for a screen reader. */
  name: string;
  onPress: () => void;
  repeats?: boolean;
  testID: string;
}

/** A quiet button that mends a slip. */
export function Mend({ label, icon: Icon, name, ...touchable }: MendProps): ReactElement {
  const { t } = useTranslation('home');
  const { colors } = useTheme();
  return (
    <Touchable {...touchable} aria-label={t('timer.action', { action: label, timer: name })} style={styles.mend}>
      <Icon size={15} color={colors.supporting} />
      <Text variant="detail" style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  mend: {
    flexGrow: 1,
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs,
  },
  label: { flexShrink: 1, fontWeight: '600' },
});
