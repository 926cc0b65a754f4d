import { canContinue, SIDES, type Breastfeed } from '@baby-log/domain/breastfeeding';
import { elapsedMs, sideTotals } from '@baby-log/domain/timers';
import { formatLength } from '@baby-log/domain/units';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button, Text } from '../../ui/index.ts';
import { joinParts, onSide, sideLetter } from '../../ui/format/index.ts';
import { useAuthorName } from '../../account/index.ts';
import { makeStyles } from '../../ui/theme/index.ts';
import { useChildNames } from '../../account/useChildNames.ts';
import { ago } from './words.ts';

interface Props {
  feed: Breastfeed;
  now: number;
  onContinue: () => void;
}

/** The reason for the next side, and the way back into a feed that has just been stopped. */
export function LastBreastfeedLine({ feed, now, onContinue }: Props): ReactElement {
  const { t } = useTranslation('home');
  const styles = useStyles();
  const author = useAuthorName()(feed);
  const child = useChildNames()(feed.childId);
  const totals = sideTotals(feed.spans, now);
  const used = SIDES.filter((side) => totals[side] > 0).map((side) => onSide(side, formatLength(totals[side])));
  const total = elapsedMs(feed, now);
  const lengths = used.length > 0 ? used : [total > 0 && formatLength(total)];
  return (
    <View style={styles.line}>
      <View testID="next-side-reason" style={styles.words}>
        <Text variant="detail" color="text" style={styles.strong}>
          {feed.lastSide ? t('glance.endedOn', { side: sideLetter(feed.lastSide) }) : t('glance.unknownOrder')}
        </Text>
        <Text variant="detail">{joinParts(...lengths, ago(feed.start, now), author)}</Text>
      </View>
      {canContinue(feed, now) && (
        <Button
          compact
          variant="text"
          label={t('glance.continue')}
          accessibilityLabel={t('glance.continueLabel', { child })}
          onPress={onContinue}
          testID="continue-feed"
        />
      )}
    </View>
  );
}

const useStyles = makeStyles(({ colors, space }) => ({
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    paddingStart: space.lg,
    paddingEnd: space.xs,
    borderTopWidth: 1,
    borderTopColor: colors.border,
  },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: 150, paddingVertical: space.sm },
  strong: { fontWeight: '600' },
}));
