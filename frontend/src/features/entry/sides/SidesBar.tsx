import { lengthOf, placeParts, type Part } from '@baby-log/domain/breastfeeding';
import { formatLength } from '@baby-log/domain/units';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Text } from '../../../ui/index.ts';
import { makeStyles } from '../../../ui/theme/index.ts';

/** A smaller part has no room for its letter. */
const LETTERED_SHARE = 0.08;

/** A feed's sides and pauses in order, each as wide as it was long. */
export function SidesBar({ parts }: { parts: readonly Part[] }): ReactElement {
  const { t } = useTranslation(['breastfeeding', 'format']);
  const styles = useStyles();
  const shown = placeParts(parts);
  const total = lengthOf(parts);
  if (total === 0) {
    return (
      <View style={[styles.bar, styles.empty]}>
        <Text variant="caption" maxFontSizeMultiplier={1.4}>
          {t('editor.noMinutes')}
        </Text>
      </View>
    );
  }
  const label = shown.map(({ kind, ms }) => `${t(`part.${kind}`)} ${formatLength(ms)}`).join(t('format:comma'));
  return (
    <View testID="sides-bar" accessible role="img" aria-label={label} style={styles.bar}>
      {shown.map(({ kind, ms, index }) => (
        <View key={index} style={[styles.part, styles[kind], { flexGrow: (100 * ms) / total }]}>
          {kind !== 'pause' && ms / total >= LETTERED_SHARE && (
            <Text variant="caption" color={kind === 'L' ? 'card' : 'text'} maxFontSizeMultiplier={1.4}>
              {t(`letter.${kind}`)}
            </Text>
          )}
        </View>
      ))}
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, tones }) => ({
  bar: { height: 28, flexDirection: 'row', gap: 2, overflow: 'hidden' },
  part: { flexBasis: 0, minWidth: 2, alignItems: 'center', justifyContent: 'center', borderRadius: radius.bar },
  empty: {
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.bar,
    borderWidth: 1,
    borderStyle: 'dashed',
    borderColor: colors.outline,
  },
  L: { backgroundColor: tones.feed.fg },
  R: { backgroundColor: `${tones.feed.fg}59` },
  pause: { alignSelf: 'center', height: 4, backgroundColor: colors.outline },
}));
