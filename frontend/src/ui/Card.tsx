import type { ReactElement, ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { Card as PaperCard } from 'react-native-paper';
import { makeStyles } from './theme/index.ts';
import { Touchable } from './Touchable.tsx';

export type CardProps = {
  children: ReactNode;
  /** `hero` is a screen's summary; `emphasis` has the green border. */
  variant?: 'plain' | 'hero' | 'emphasis';
  /** For the inside. */
  style?: StyleProp<ViewStyle>;
} & ({ onPress: () => void; testID: string } | { onPress?: undefined; testID?: string });

/** With `onPress` the whole card is one button, so it must not hold another. */
export function Card({ variant = 'plain', testID, onPress, style, children }: CardProps): ReactElement {
  const styles = useStyles();
  const card = (
    <PaperCard mode="contained" testID={onPress ? undefined : testID} style={[styles.card, styles[variant]]}>
      <View style={[styles.content, variant === 'hero' && styles.roomy, style]}>{children}</View>
    </PaperCard>
  );
  if (!onPress) return card;
  // Paper's own `onPress` gives a card neither a role nor a pressed look.
  return (
    <Touchable testID={testID} onPress={onPress}>
      {card}
    </Touchable>
  );
}

const useStyles = makeStyles(({ colors, radius, shadows, space }) => ({
  card: { borderRadius: radius.card, borderWidth: 1, borderColor: colors.border, backgroundColor: colors.card },
  plain: shadows.card,
  hero: { ...shadows.hero, borderRadius: radius.summary },
  emphasis: { ...shadows.hero, borderWidth: 2, borderColor: colors.brand },
  content: { gap: space.gap, padding: space.lg },
  roomy: { padding: space.xl },
}));
