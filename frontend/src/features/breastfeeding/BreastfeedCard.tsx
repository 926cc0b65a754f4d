import type { Side } from '@baby-log/domain/entries';
import { isPaused } from '@baby-log/domain/timers';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Text, useCramped } from '../../ui/index.ts';
import { Stopwatch } from '../timers/Stopwatch.tsx';
import { TimerCard } from '../timers/TimerCard.tsx';
import { Announcement } from './Announcement.tsx';
import { clockOf } from './clockOf.ts';
import { BreastfeedButtons, SideButton, SwitchButton, type BreastfeedProps } from './BreastfeedButtons.tsx';
import { SideFace } from './SideFace.tsx';

export function BreastfeedCard(props: BreastfeedProps): ReactElement {
  const { timer: feed, actions } = props;
  const { t } = useTranslation('breastfeeding');
  const cramped = useCramped();
  const side = (own: Side): ReactElement => (
    <SideFace feed={feed} side={own}>
      <SideButton {...props} side={own} />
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
      <Announcement feed={feed} name={actions.nameOf(feed)} />
      <View style={!cramped && styles.sides}>
        {side('L')}
        <View style={!cramped && styles.between}>
          <SwitchButton {...props} />
        </View>
        {side('R')}
      </View>
      <BreastfeedButtons {...props} />
    </TimerCard>
  );
}

const styles = StyleSheet.create({
  total: { alignItems: 'flex-end' },
  paused: { marginTop: -6 },
  sides: { flexDirection: 'row' },
  between: { width: 58 },
});
