import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Text } from '../../ui/index.ts';
import { makeStyles, useTheme } from '../../ui/theme/index.ts';

export function FactList({ icon: Icon, facts }: { icon: LucideIcon; facts: readonly string[] }): ReactElement {
  const styles = useStyles();
  const { colors } = useTheme();
  return (
    <View role="list" style={styles.list}>
      {facts.map((fact) => (
        <View key={fact} role="listitem" style={styles.fact}>
          <View style={styles.mark}>
            <Icon size={20} color={colors.brand} />
          </View>
          <Text style={styles.text}>{fact}</Text>
        </View>
      ))}
    </View>
  );
}

const useStyles = makeStyles(({ space }) => ({
  list: { gap: space.gap },
  fact: { flexDirection: 'row', gap: space.gap },
  mark: { paddingTop: 2 },
  text: { flex: 1 },
}));
