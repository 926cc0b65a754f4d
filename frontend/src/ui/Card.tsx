import type { ReactElement, ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { makeStyles } from './theme/index.ts';
import { Touchable } from './Touchable';

export type CardProps = {
  children: ReactNode;
  /** `hero` is a screen's summary; `emphasis` has the green border. */
  variant?: 'plain' | 'hero' | 'emphasis';
  style?: StyleProp<ViewStyle>;
  accessibilityLabel?: string;
} & ({ onPress: () => void; testID: string } | { onPress?: undefined; testID?: string });

/** With `onPress` the whole card is one button, so it must not hold another. */
export function Card(props: CardProps): ReactElement {
  const styles = useStyles();
  const style = [styles.card, styles[props.variant ?? 'plain'], props.style];
  return props.onPress ? (
    <Touchable testID={props.testID} aria-label={props.accessibilityLabel} onPress={props.onPress} style={style}>
      {props.children}
    </Touchable>
  ) : (
    <View testID={props.testID} style={style}>
      {props.children}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, shadows, space }) => ({
  card: {
    gap: space.gap,
    padding: space.lg,
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  plain: shadows.card,
  hero: { ...shadows.hero, borderRadius: radius.summary, padding: space.xl },
  emphasis: { ...shadows.hero, borderWidth: 2, borderColor: colors.brand },
}));
