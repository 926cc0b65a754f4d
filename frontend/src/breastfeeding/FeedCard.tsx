import { currentSide, type Feed } from '@baby-log/domain/breastfeeding';
import type { Side } from '@baby-log/domain/entries';
import { isPaused, sideTotals } from '@baby-log/domain/timers';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Text, useAfterPaint, useCramped } from '../components/index.ts';
import { size, space } from '../theme/index.ts';
import { Stopwatch } from '../timers/Stopwatch.tsx';
import { TimerCard } from '../timers/TimerCard.tsx';
import { Announcement } from './Announcement.tsx';
import { FeedMends, PauseAndStop, SwitchButton, type FeedProps } from './FeedButtons.tsx';
import { SideButton } from './SideButton.tsx';

/** The time and sides change at once. The buttons, which the tap shield covers meanwhile, follow a frame later. */
export const FeedCard = memo(function FeedCard(props: FeedProps): ReactElement {
  const { timer: feed, actions, feedActions } = props;
  const { t } = useTranslation('breastfeeding');
  const cramped = useCramped();
  const late = useAfterPaint<Feed | null>(feed, null);
  const buttons = late && { ...props, timer: late };
  const side = currentSide(feed);
  const paused = isPaused(feed);
  const since = paused ? null : (feed.spans.at(-1)?.start ?? feed.start);
  const closed = sideTotals(feed.spans, since ?? feed.start);

  const sideButton = (own: Side): ReactElement => (
    <SideButton
      side={own}
      current={own === side}
      ms={closed[own]}
      runningSince={since}
      onPress={late ? () => feedActions.goOn(feed, own) : undefined}
    />
  );

  return (
    <TimerCard
      timer={feed}
      actions={actions}
      digits={
        <View style={styles.total}>
          <Stopwatch role="timer" ms={closed.L + closed.R} since={since} testID="elapsed-breastfeed" />
          {paused && (
            <Text variant="caption" tone="warning" testID="feed-paused" style={styles.paused}>
              {t('running.paused')}
            </Text>
          )}
        </View>
      }
    >
      {late && <Announcement feed={late} name={actions.nameOf(late)} />}
      <View style={!cramped && styles.sides}>
        {sideButton('L')}
        <View style={!cramped && styles.between}>{buttons && <SwitchButton {...buttons} />}</View>
        {sideButton('R')}
      </View>
      {buttons ? (
        <>
          <PauseAndStop {...buttons} paused={paused} />
          <FeedMends {...buttons} />
        </>
      ) : (
        <View style={styles.buttonsPlace} />
      )}
    </TimerCard>
  );
});

const styles = StyleSheet.create({
  total: { alignItems: 'flex-end' },
  paused: { marginTop: -6 },
  sides: { flexDirection: 'row' },
  between: { width: 58 },
  buttonsPlace: { height: 2 * size.target - space.md },
});
