import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { flex, Line, Stack } from './layout.tsx';
import { Text } from './Text.tsx';
import { useTheme } from './theme/index.ts';

export function FactList({ icon: Icon, facts }: { icon: LucideIcon; facts: readonly string[] }): ReactElement {
  const { colors } = useTheme();
  return (
    <Stack role="list" gap="gap">
      {facts.map((fact) => (
        <Line key={fact} role="listitem" gap="gap">
          <View style={{ paddingTop: 2 }}>
            <Icon size={20} color={colors.brand} />
          </View>
          <Text style={flex.fill}>{fact}</Text>
        </Line>
      ))}
    </Stack>
  );
}
