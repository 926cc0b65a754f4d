import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import { Chip as PaperChip } from 'react-native-paper';
import { makeStyles, useTheme } from './theme/index.ts';
import { flex, Line } from './layout.tsx';
import { Touchable } from './Touchable.tsx';

export interface ChipProps {
  label: string;
  onPress: () => void;
  testID: string;
  /** Left out for a chip that only does something, such as a preset. */
  selected?: boolean;
  role?: 'checkbox' | 'radio';
  icon?: LucideIcon;
  /** Each of several quick taps counts. */
  repeats?: boolean;
  accessibilityLabel?: string;
  style?: StyleProp<ViewStyle>;
}

/** Paper's chip cannot say that it is checked, so the `Touchable` around it takes the tap. */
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
      style={[styles.target, style]}
    >
      <PaperChip
        compact
        mode="outlined"
        accessibilityRole="none"
        importantForAccessibility="no-hide-descendants"
        icon={Icon && (({ size }) => <Icon size={size} color={selected ? colors.onBrand : colors.brand} />)}
        selectedColor={selected ? colors.onBrand : colors.text}
        maxFontSizeMultiplier={2}
        style={[styles.chip, selected && styles.selected]}
        textStyle={styles.label}
      >
        {label}
      </PaperChip>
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
  return (
    <Line wrap role="radiogroup" aria-label={props.label} testID={props.testID}>
      {props.options.map(({ value, label, icon }) => (
        <Chip
          key={value}
          role="radio"
          label={label}
          icon={icon}
          selected={value === props.value}
          onPress={() => props.onChange(value)}
          testID={`${props.testID}-${value}`}
          style={props.fill && flex.grow}
        />
      ))}
    </Line>
  );
}

const useStyles = makeStyles(({ colors, radius }) => ({
  target: { maxWidth: '100%' },
  chip: { borderRadius: radius.pill, borderColor: colors.outline },
  selected: { backgroundColor: colors.brand, borderColor: colors.brand },
  label: { flexGrow: 1, flexShrink: 1, marginVertical: 13, textAlign: 'center' },
}));
