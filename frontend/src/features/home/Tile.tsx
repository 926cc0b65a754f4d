import type { EntryType, Side } from '@baby-log/domain/entries';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { SideBubble } from '../breastfeeding/SideBubble.tsx';
import { IconBubble, Text, Touchable, useCramped } from '../../ui/index.ts';
import { TYPE_ICONS, TYPE_TONES } from '../../ui/format/icons.ts';
import { typeLabel } from '../../ui/format/index.ts';
import { makeStyles, useTheme } from '../../ui/theme/index.ts';

const BUBBLE = 32;

export interface TileProps {
  type: EntryType;
  side?: Side;
  detail: string;
  /** Takes a whole line. */
  wide?: boolean;
  /** `suggested` is the side to offer next. */
  look?: 'suggested' | 'running';
  onPress: (type: EntryType, side?: Side) => void;
}

export function Tile({ type, side, detail, wide, look, onPress }: TileProps): ReactElement {
  const { t } = useTranslation(['home', 'breastfeeding']);
  const styles = useStyles();
  const { dark } = useTheme();
  const cramped = useCramped();
  const title = side ? t('tile.feed', { side: t(`breastfeeding:letter.${side}`) }) : typeLabel(type);
  const ink = look === 'suggested' && !dark ? 'onBrand' : look && 'brand';
  return (
    <Touchable
      testID={side ? `tile-${type}-${side.toLowerCase()}` : `tile-${type}`}
      aria-label={`${title}, ${detail}`}
      onPress={() => onPress(type, side)}
      style={[styles.tile, (wide || cramped) && styles.wide, look && styles[look]]}
    >
      <View style={styles.heading}>
        {side ? (
          <SideBubble side={side} size={BUBBLE} />
        ) : (
          <IconBubble icon={TYPE_ICONS[type]} tone={TYPE_TONES[type]} size={BUBBLE} />
        )}
        <Text variant="cardTitle" color={ink}>
          {title}
        </Text>
      </View>
      <Text variant="detail" color={ink} style={look && styles.strong}>
        {detail}
      </Text>
    </Touchable>
  );
}

const useStyles = makeStyles(({ colors, dark, radius, shadows, space }) => ({
  tile: {
    ...shadows.card,
    flexGrow: 1,
    flexBasis: '40%',
    gap: space.xs,
    paddingStart: space.md,
    paddingEnd: space.sm,
    paddingVertical: space.sm,
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  wide: { flexBasis: '100%' },
  suggested: {
    borderColor: colors.brand,
    backgroundColor: dark ? colors.tint : colors.brand,
    boxShadow: `0 0 0 1px ${colors.brand}`,
  },
  running: { borderColor: colors.outline, backgroundColor: colors.tint },
  heading: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
  strong: { fontWeight: '700' },
}));
