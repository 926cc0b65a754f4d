import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { radius, space, useTheme, type ToneName } from './theme/index.ts';
import { flex, Line } from './layout.tsx';
import { Text } from './Text.tsx';

export interface PillProps {
  label: string;
  tone?: ToneName;
  icon?: LucideIcon;
  testID?: string;
}

const SHAPE = { paddingHorizontal: space.gap, paddingVertical: space.xs, borderRadius: radius.pill };

export function Pill({ label, tone = 'brand', icon: Icon, testID }: PillProps): ReactElement {
  const { fg, bg } = useTheme().tones[tone];
  return (
    // The outer line keeps the pill as small as its text, in a row and in a column alike.
    <Line testID={testID} align="center">
      <Line gap="xs" align="center" style={[flex.shrink, SHAPE, { backgroundColor: bg }]}>
        {Icon && <Icon size={13} color={fg} strokeWidth={2.5} />}
        <Text variant="caption" tone={tone} style={[flex.shrink, { fontWeight: '700' }]}>
          {label}
        </Text>
      </Line>
    </Line>
  );
}
