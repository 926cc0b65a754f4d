import type { LucideIcon } from 'lucide-react-native';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { makeStyles, useTheme } from './theme/index.ts';
import { IconBubble } from './IconBubble.tsx';
import { Section } from './Section.tsx';
import { Text } from './Text.tsx';
import { Toggle } from './Toggle';
import { Touchable } from './Touchable';

export interface RowGroupProps {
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

interface RowContentProps {
  label: string;
  detail?: string;
  icon?: LucideIcon;
  /** Takes the icon's place, for an avatar. */
  leading?: ReactNode;
  danger?: boolean;
}

function RowContent({ label, detail, icon, leading, danger }: RowContentProps): ReactElement {
  const styles = useStyles();
  return (
    <>
      {leading ?? (icon && <IconBubble icon={icon} size={36} tone={danger ? 'error' : 'brand'} />)}
      <View style={styles.text}>
        <Text color={danger ? 'error' : 'text'} style={styles.label}>
          {label}
        </Text>
        {detail ? <Text variant="detail">{detail}</Text> : null}
      </View>
    </>
  );
}

export interface RowProps extends RowContentProps {
  testID: string;
  value?: string;
  /** A pill or, in a row without `onPress`, a control. */
  trailing?: ReactNode;
  onPress?: () => void;
  disabled?: boolean;
}

export function Row({ testID, value, trailing, onPress, disabled, ...content }: RowProps): ReactElement {
  const styles = useStyles();
  const { colors } = useTheme();
  const body = (
    <>
      <RowContent {...content} />
      {value ? (
        <Text color="supporting" style={styles.value}>
          {value}
        </Text>
      ) : null}
      {trailing}
    </>
  );
  return onPress ? (
    <Touchable testID={testID} onPress={onPress} disabled={disabled} style={styles.row} pressedStyle={styles.pressed}>
      {body}
      <ChevronRight size={20} color={colors.quiet} />
    </Touchable>
  ) : (
    <View testID={testID} style={styles.row}>
      {body}
    </View>
  );
}

export interface SwitchRowProps extends RowContentProps {
  testID: string;
  value: boolean;
  onChange: (value: boolean) => void;
}

/** The whole row is the switch. */
export function SwitchRow({ testID, value, onChange, ...content }: SwitchRowProps): ReactElement {
  const styles = useStyles();
  return (
    <Touchable
      role="switch"
      aria-checked={value}
      testID={testID}
      onPress={() => onChange(!value)}
      style={styles.row}
      pressedStyle={styles.pressed}
    >
      <RowContent {...content} />
      <Toggle on={value} />
    </Touchable>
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
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.lg,
    paddingVertical: space.gap,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  pressed: { backgroundColor: colors.tint },
  text: { flex: 1 },
  label: { fontWeight: '600', lineHeight: 22 },
  value: { maxWidth: '50%', textAlign: 'right' },
}));
