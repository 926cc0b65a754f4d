import type { LucideIcon } from 'lucide-react-native';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { List, type ListItemProps } from 'react-native-paper';
import { oncePerTap } from './doubleTap.ts';
import { makeStyles, useTheme, type ToneName } from './theme/index.ts';
import { IconBubble } from './IconBubble.tsx';
import { Section } from './Section.tsx';
import { Text } from './Text.tsx';
import { Toggle } from './Toggle';
import { onSpace } from './Touchable.tsx';
import { useCramped } from './useCramped.ts';

interface RowGroupProps {
  title?: string;
  footnote?: string;
  children: ReactNode;
}

export function RowGroup({ title, footnote, children }: RowGroupProps): ReactElement {
  const styles = useStyles();
  return (
    <Section title={title}>
      <View style={styles.group}>
        <View style={styles.rows}>{children}</View>
      </View>
      {footnote ? <Text variant="detail">{footnote}</Text> : null}
    </Section>
  );
}

interface ItemProps {
  testID: string;
  label: string;
  detail?: string;
  /** The most lines that the label takes. */
  lines?: number;
  icon?: LucideIcon;
  tone?: ToneName;
  /** Takes the icon's place, for an avatar. */
  leading?: ReactNode;
  danger?: boolean;
}

function Item(props: ItemProps & Omit<ListItemProps, 'title'>): ReactElement {
  const { label, detail, lines, icon, tone, leading, danger, ...item } = props;
  const styles = useStyles();
  // With large text, the label needs the icon's room to keep its words whole.
  const bubble = !useCramped() && icon && <IconBubble icon={icon} size={36} tone={danger ? 'error' : tone} />;
  return (
    <List.Item
      {...item}
      title={() => (
        <Text color={danger ? 'error' : 'text'} numberOfLines={lines} style={styles.label}>
          {label}
        </Text>
      )}
      description={detail && (() => <Text variant="detail">{detail}</Text>)}
      left={() => leading ?? bubble}
      style={[styles.row, item.disabled && styles.disabled]}
      containerStyle={styles.line}
      contentStyle={styles.text}
    />
  );
}

export interface RowProps extends ItemProps {
  value?: string;
  /** A pill or, in a row without `onPress`, a control. */
  trailing?: ReactNode;
  onPress?: () => void;
  disabled?: boolean;
}

/** Without any handler Paper would call the row disabled, and with it the control inside. */
const STILL = { onPressIn: () => undefined, accessible: false, tabIndex: -1, rippleColor: 'transparent' } as const;

export function Row({ value, trailing, onPress, ...item }: RowProps): ReactElement {
  const styles = useStyles();
  const { colors } = useTheme();
  // Large text leaves the label no room beside a value.
  const below = useCramped() && value;
  const detail = below ? [item.detail, below].filter(Boolean).join('\n') : item.detail;
  const right = (): ReactElement => (
    <>
      {value && !below ? (
        <Text color="supporting" style={styles.value}>
          {value}
        </Text>
      ) : null}
      {trailing}
      {onPress && <ChevronRight size={20} color={colors.quiet} />}
    </>
  );
  const press = onPress ? ({ role: 'button', onPress: oncePerTap(onPress) } as const) : STILL;
  return <Item {...item} {...press} detail={detail} right={right} />;
}

export interface SwitchRowProps extends ItemProps {
  value: boolean;
  onChange: (value: boolean) => void;
}

/** The whole row is the switch. */
export function SwitchRow({ value, onChange, ...item }: SwitchRowProps): ReactElement {
  const flip = (): void => onChange(!value);
  return (
    <Item
      {...item}
      role="switch"
      aria-checked={value}
      onPress={oncePerTap(flip)}
      onKeyDown={onSpace(flip)}
      right={() => <Toggle on={value} />}
    />
  );
}

const useStyles = makeStyles(({ colors, radius, size, space }) => ({
  group: {
    overflow: 'hidden',
    borderRadius: radius.input,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  // Hides the first row's divider, whichever component renders that row.
  rows: { marginTop: -1 },
  row: {
    minHeight: size.row,
    justifyContent: 'center',
    paddingLeft: space.lg,
    paddingRight: space.lg,
    paddingVertical: space.gap,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  disabled: { opacity: 0.45 },
  line: { alignItems: 'center', gap: space.md, marginVertical: 0 },
  text: { flexBasis: 0, paddingLeft: 0 },
  label: { fontWeight: '600', lineHeight: 22 },
  value: { maxWidth: '50%', textAlign: 'right' },
}));
