import { canContinue } from '@baby-log/domain/breastfeeding';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useAuthorName, useUnits } from '../../account/index.ts';
import { useChildNames } from '../../account/useChildNames.ts';
import { describeBriefly, joinParts, sideLetter } from '../../ui/format/index.ts';
import { Button, Line, Text } from '../../ui/index.ts';
import { makeStyles } from '../../ui/theme/index.ts';
import { sidesText } from '../breastfeeding/sidesText.ts';
import { useSideActions } from '../breastfeeding/useSideActions.ts';
import type { ChildState } from './readHome.ts';
import { SteadyText } from './SteadyText.tsx';
import { useNothingYet } from './useNothingYet.ts';
import { ago } from './words.ts';

export interface GlanceProps {
  state: ChildState;
  /** Whether this caregiver has the Breastfeed tiles. Without them, the last diaper takes the place of Next side. */
  sides: boolean;
  /** Nothing at all has been logged. */
  empty: boolean;
}

/** What the last feed was, the reason for the next side, and the way back into a feed that has just been stopped. */
export function LastFeedLine({ state, sides, empty, now }: GlanceProps & { now: number }): ReactElement {
  const { t } = useTranslation('home');
  const styles = useStyles();
  const authorName = useAuthorName();
  const childNames = useChildNames();
  const units = useUnits();
  const sideActions = useSideActions();
  const nothingYet = useNothingYet();
  const { lastFeed, lastBreastfeed } = state.glance;
  const other = lastFeed?.type === 'breastfeed' ? undefined : lastFeed;
  const feed = sides || !other ? state.finishedFeed : undefined;

  function lines(): [string, string] {
    const side = feed?.lastSide && sideLetter(feed.lastSide);
    const reason = side ? t('glance.endedOn', { side }) : t('glance.unknownOrder');
    if (other) {
      const what = joinParts(describeBriefly(other, units, now), authorName(other));
      if (!feed) return [t('glance.lastFeed'), what];
      return [what, joinParts(reason, sidesText(feed))];
    }
    if (!lastFeed) return [t('glance.lastFeed'), nothingYet(t('tile.never'))];
    if (!feed) return [t('line.feeding'), authorName(lastFeed)];
    return [reason, joinParts(sidesText(feed), ago(feed.start, now), authorName(feed))];
  }

  const [first, second] = lines();
  return (
    <Line gap={0} align="center" style={styles.line}>
      <View testID={feed ? 'next-side-reason' : 'last-feed'} style={styles.words}>
        <SteadyText color="text" style={styles.strong}>
          {!empty && first}
        </SteadyText>
        <SteadyText>{!empty && second}</SteadyText>
      </View>
      {empty && (
        <View style={styles.prompt}>
          <Text variant="chip" color="supporting" center testID="empty-prompt">
            {nothingYet(t('empty'), t('fetching'))}
          </Text>
        </View>
      )}
      {feed && feed.id === lastBreastfeed?.id && canContinue(feed, now) && (
        <Button
          compact
          variant="text"
          label={t('glance.continue')}
          accessibilityLabel={t('glance.continueLabel', { child: childNames(feed.childId) })}
          onPress={() => sideActions.pickUp(feed)}
          testID="continue-feed"
        />
      )}
    </Line>
  );
}

const useStyles = makeStyles(({ colors, space }) => ({
  line: { paddingStart: space.md, paddingEnd: space.xs, borderTopWidth: 1, borderTopColor: colors.border },
  words: { flex: 1, paddingVertical: 6 },
  strong: { fontWeight: '600' },
  prompt: { position: 'absolute', inset: 0, justifyContent: 'center' },
}));
