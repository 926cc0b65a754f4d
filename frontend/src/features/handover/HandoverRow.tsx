import type { LucideIcon } from 'lucide-react-native';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import type { ReactElement } from 'react';
import { flex, IconBubble, Stack, Text, Touchable } from '../../ui/index.ts';
import { makeStyles, useTheme, type ToneName } from '../../ui/theme/index.ts';

interface Props {
  testID: string;
  icon: LucideIcon;
  tone: ToneName;
  title: string;
  /** Each on a line of its own. */
  details: string[];
  onPress: () => void;
}

export function HandoverRow({ testID, icon, tone, title, details, onPress }: Props): ReactElement {
  const styles = useStyles();
  const { colors } = useTheme();
  return (
    <Touchable testID={testID} onPress={onPress} style={styles.row}>
      <IconBubble icon={icon} tone={tone} size={32} />
      <Stack gap={0} style={flex.fill}>
        <Text variant="chip" numberOfLines={2}>
          {title}
        </Text>
        <Text variant="detail">{details.join('\n')}</Text>
      </Stack>
      <ChevronRight size={20} color={colors.quiet} />
    </Touchable>
  );
}

const useStyles = makeStyles(({ colors, space }) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
}));
