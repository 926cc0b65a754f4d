import { currentSide } from '@baby-log/domain/breastfeeding';
import { isPaused } from '@baby-log/domain/timers';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card, Text, useCramped } from '../../ui/index.ts';
import { sideLetter } from '../../ui/format/index.ts';
import { makeStyles } from '../../ui/theme/index.ts';
import { Last24Hours } from './Last24Hours.tsx';
import { LastFeedLine, type GlanceProps } from './LastFeedLine.tsx';
import { useNothingYet } from './useNothingYet.ts';
import { useNow } from '../../log/index.ts';
import { timeSince, REFRESH_MS } from './words.ts';

function Figure({ label, value, testID }: { label: string; value: string | null; testID: string }): ReactElement {
  const { t } = useTranslation('home');
  const styles = useStyles();
  const nothingYet = useNothingYet();
  const spoken = t('glance.figure', { label, value: value ?? nothingYet(t('glance.noneLabel'), t('fetching')) });
  return (
    <View accessible role="group" aria-label={spoken} testID={testID} style={styles.figure}>
      <Text
        variant="statistic"
        color={value === null ? 'supporting' : 'brand'}
        center
        numberOfLines={1}
        adjustsFontSizeToFit
        testID={`${testID}-value`}
      >
        {value ?? t('glance.none')}
      </Text>
      <Text variant="caption" center numberOfLines={1} adjustsFontSizeToFit style={styles.label}>
        {label}
      </Text>
    </View>
  );
}

/** Last fed, Awake for and Next side, with what the last feed was. Its height never changes. */
export function GlanceCard({ withTotals, ...props }: GlanceProps & { withTotals: boolean }): ReactElement {
  const { glance, latest } = props.state;
  const { t } = useTranslation('home');
  const styles = useStyles();
  const cramped = useCramped();
  const now = useNow(REFRESH_MS);
  const { fedAt, awakeSince, asleepSince, lastBreastfeed: feed } = glance;
  const since = (time: number | null): string | null => (time === null ? null : timeSince(time, now));
  const divider = cramped ? null : <View style={styles.divider} />;
  return (
    <Card variant="hero" testID="glance" style={styles.card}>
      <View style={cramped ? styles.stacked : styles.figures}>
        <Figure label={t('glance.lastFed')} value={since(fedAt)} testID="last-fed" />
        {divider}
        {asleepSince === null ? (
          <Figure label={t('glance.awakeFor')} value={since(awakeSince)} testID="awake-for" />
        ) : (
          <Figure label={t('glance.asleepFor')} value={since(asleepSince)} testID="asleep-for" />
        )}
        {divider}
        {!props.sides ? (
          <Figure label={t('glance.lastDiaper')} value={since(latest.diaper?.start ?? null)} testID="last-diaper" />
        ) : feed?.end === null ? (
          <Figure
            label={t(isPaused(feed) ? 'glance.pausedOn' : 'glance.feedingOn')}
            value={sideLetter(currentSide(feed))}
            testID="active-side"
          />
        ) : (
          <Figure label={t('glance.nextSide')} value={sideLetter(glance.nextSide)} testID="next-side" />
        )}
      </View>
      <LastFeedLine {...props} now={now} />
      {withTotals && <Last24Hours style={styles.totals} />}
    </Card>
  );
}

const useStyles = makeStyles(({ colors, space }) => ({
  card: { gap: 0, padding: 0 },
  figures: { flexDirection: 'row', paddingVertical: space.sm },
  totals: { paddingStart: space.md, paddingEnd: space.xs, paddingBottom: space.sm },
  stacked: { gap: space.md, paddingVertical: space.md },
  figure: { flexGrow: 1, flexShrink: 1, minWidth: '28%', justifyContent: 'flex-end', paddingHorizontal: space.xs },
  label: { textTransform: 'uppercase', letterSpacing: 0.4 },
  divider: { width: 1, marginVertical: space.xs, backgroundColor: colors.border },
}));
