import type { Feed } from '@baby-log/domain/breastfeeding';
import type { Side } from '@baby-log/domain/entries';
import { isPaused } from '@baby-log/domain/timers';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Text, useAfterPaint, useCramped } from '../../ui/index.ts';
import { size, space } from '../../ui/theme/index.ts';
import { Stopwatch } from '../timers/Stopwatch.tsx';
import { TimerCard } from '../timers/TimerCard.tsx';
import { Announcement } from './Announcement.tsx';
import { clockOf } from './clockOf.ts';
import { FeedButtons, SideButton, SwitchButton, type FeedProps } from './FeedButtons.tsx';
import { SideFace } from './SideFace.tsx';

/** The time and sides change at once. The buttons, which the tap shield covers meanwhile, follow a frame later. */
export const FeedCard = memo(function FeedCard(props: FeedProps): ReactElement {
  const { timer: feed, actions } = props;
  const { t } = useTranslation('breastfeeding');
  const cramped = useCramped();
  const late = useAfterPaint<Feed | null>(feed, null);
  const buttons = late && { ...props, timer: late };
  const side = (own: Side): ReactElement => (
    <SideFace feed={feed} side={own}>
      {buttons && <SideButton {...buttons} side={own} />}
    </SideFace>
  );

  return (
    <TimerCard
      timer={feed}
      actions={actions}
      digits={
        <View style={styles.total}>
          <Stopwatch role="timer" {...clockOf(feed)} testID="elapsed-breastfeed" />
          {isPaused(feed) && (
            <Text variant="caption" tone="warning" testID="feed-paused" style={styles.paused}>
              {t('running.paused')}
            </Text>
          )}
        </View>
      }
    >
      {late && <Announcement feed={late} name={actions.nameOf(late)} />}
      <View style={!cramped && styles.sides}>
        {side('L')}
        <View style={!cramped && styles.between}>{buttons && <SwitchButton {...buttons} />}</View>
        {side('R')}
      </View>
      {buttons ? <FeedButtons {...buttons} /> : <View style={styles.buttonsPlace} />}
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
