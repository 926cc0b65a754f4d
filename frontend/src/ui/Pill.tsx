import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { makeStyles, useTheme, type ToneName } from './theme/index.ts';
import { Text } from './Text.tsx';

export interface PillProps {
  label: string;
  tone?: ToneName;
  icon?: LucideIcon;
  testID?: string;
}

export function Pill({ label, tone = 'brand', icon: Icon, testID }: PillProps): ReactElement {
  const styles = useStyles();
  const { fg, bg } = useTheme().tones[tone];
  return (
    <View testID={testID} style={styles.hug}>
      <View style={[styles.pill, { backgroundColor: bg }]}>
        {Icon && <Icon size={13} color={fg} strokeWidth={2.5} />}
        <Text variant="caption" tone={tone} style={styles.label}>
          {label}
        </Text>
      </View>
    </View>
  );
}

const useStyles = makeStyles(({ radius, space }) => ({
  // Keeps the pill as small as its text in a row and in a column alike.
  hug: { flexDirection: 'row', alignItems: 'center' },
  pill: {
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.gap,
    paddingVertical: space.xs,
    borderRadius: radius.pill,
  },
  label: { flexShrink: 1, fontWeight: '700' },
}));
