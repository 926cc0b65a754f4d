import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';
import { makeStyles, useTheme } from './theme/index.ts';
import { Text } from './Text.tsx';
import { Touchable } from './Touchable';

export interface ChipProps {
  label: string;
  onPress: () => void;
  testID: string;
  /** Left out for a chip that only does something, such as a preset. */
  selected?: boolean;
  role?: 'checkbox' | 'radio';
  icon?: LucideIcon;
  disabled?: boolean;
  /** Each of several quick taps counts. */
  repeats?: boolean;
  accessibilityLabel?: string;
  style?: StyleProp<ViewStyle>;
}

export function Chip(props: ChipProps): ReactElement {
  const { label, selected, role = 'checkbox', icon: Icon, accessibilityLabel, style, ...touchable } = props;
  const styles = useStyles();
  const { colors } = useTheme();
  return (
    <Touchable
      {...touchable}
      role={selected === undefined ? 'button' : role}
      aria-checked={selected}
      aria-label={accessibilityLabel ?? label}
      style={[styles.chip, selected && styles.selected, style]}
    >
      {Icon && <Icon size={18} color={selected ? colors.onBrand : colors.brand} />}
      <Text variant="chip" color={selected ? 'onBrand' : 'text'} center style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

export interface ChipGroupProps<T extends string> {
  /** What a screen reader calls the group. */
  label: string;
  options: readonly { value: T; label: string; icon?: LucideIcon }[];
  value: T | null | undefined;
  onChange: (value: T) => void;
  /** Each chip gets `<testID>-<value>`. */
  testID: string;
  /** The chips share the full width. */
  fill?: boolean;
}

/** One choice among a few. */
export function ChipGroup<T extends string>(props: ChipGroupProps<T>): ReactElement {
  const styles = useStyles();
  return (
    <View role="radiogroup" aria-label={props.label} testID={props.testID} style={styles.group}>
      {props.options.map(({ value, label, icon }) => (
        <Chip
          key={value}
          role="radio"
          label={label}
          icon={icon}
          selected={value === props.value}
          onPress={() => props.onChange(value)}
          testID={`${props.testID}-${value}`}
          style={props.fill && styles.fill}
        />
      ))}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  group: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  chip: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    paddingHorizontal: 14,
    paddingVertical: space.gap,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: colors.outline,
    backgroundColor: colors.card,
  },
  selected: { backgroundColor: colors.brand, borderColor: colors.brand },
  fill: { flexGrow: 1 },
  label: { flexShrink: 1 },
}));
