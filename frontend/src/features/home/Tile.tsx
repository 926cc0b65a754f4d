import type { EntryType, Side } from '@baby-log/domain/entries';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { SideBubble } from '../breastfeeding/SideBubble.tsx';
import { flex, IconBubble, Line, Text, Touchable, useCramped } from '../../ui/index.ts';
import { TYPE_ICONS, TYPE_TONES } from '../../ui/format/icons.ts';
import { sideLetter, typeLabel } from '../../ui/format/index.ts';
import { makeStyles, useTheme } from '../../ui/theme/index.ts';
import type { TilePress } from './useTilePress.ts';

const BUBBLE = 26;
/** In a narrower window, as on the shelf, "Breastfeed L" needs the room of its bubble. */
const ROOMY_WIDTH = 360;
/** Holds an empty line open. */
const BLANK = '\u00a0';

export interface Face {
  what: string;
  /** When, and by whom. */
  when?: string;
  /** `suggested` is the side to offer next. */
  look?: 'suggested' | 'running';
}

interface TileProps extends Face {
  type: EntryType;
  side?: Side;
  onPress: TilePress;
  /** On the shelf. In the grid a tile has half of the line. */
  width?: number;
}

/** Always three lines high, whatever it has to say. */
export function Tile({ type, side, what, when, look, onPress, width }: TileProps): ReactElement {
  const { t } = useTranslation('home');
  const styles = useStyles();
  const { dark } = useTheme();
  const roomy = !useCramped(ROOMY_WIDTH) && !width;
  const title = side ? t('tile.feed', { side: sideLetter(side) }) : typeLabel(type);
  const ink = look === 'suggested' && !dark ? 'onBrand' : look && 'brand';
  return (
    <Touchable
      testID={side ? `tile-${type}-${side.toLowerCase()}` : `tile-${type}`}
      aria-label={[title, what, when].filter(Boolean).join(', ')}
      onPress={() => onPress(type, side)}
      style={[styles.tile, { width }, look && styles[look]]}
    >
      <Line gap={6} align="center" style={styles.heading}>
        {side ? (
          roomy && <SideBubble side={side} size={BUBBLE} />
        ) : (
          <IconBubble icon={TYPE_ICONS[type]} tone={TYPE_TONES[type]} size={BUBBLE} />
        )}
        <Text variant="cardTitle" color={ink} numberOfLines={1} adjustsFontSizeToFit style={flex.shrink}>
          {title}
        </Text>
      </Line>
      <Text
        variant="detail"
        color={ink ?? (when ? 'text' : 'supporting')}
        numberOfLines={1}
        style={look && styles.strong}
      >
        {what || BLANK}
      </Text>
      <Text variant="caption" color={ink} numberOfLines={1} style={styles.when}>
        {when ?? BLANK}
      </Text>
    </Touchable>
  );
}

const useStyles = makeStyles(({ colors, dark, radius, shadows, space }) => ({
  tile: {
    ...shadows.card,
    paddingStart: space.md,
    paddingEnd: space.xs,
    paddingVertical: 6,
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  suggested: {
    borderColor: colors.brand,
    backgroundColor: dark ? colors.tint : colors.brand,
    boxShadow: `0 0 0 1px ${colors.brand}`,
  },
  running: { borderColor: colors.outline, backgroundColor: colors.tint },
  heading: { minHeight: BUBBLE, marginBottom: 1 },
  strong: { fontWeight: '700' },
  when: { fontWeight: '400' },
}));
