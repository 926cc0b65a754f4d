import { currentSide, otherSide, type Feed } from '@baby-log/domain/breastfeeding';
import ArrowLeftRight from 'lucide-react-native/icons/arrow-left-right';
import Pause from 'lucide-react-native/icons/pause';
import Play from 'lucide-react-native/icons/play';
import Repeat from 'lucide-react-native/icons/repeat';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Button, Pair, Text, Touchable } from '../components/index.ts';
import { space, useTheme } from '../theme/index.ts';
import { Mend } from '../timers/Mend.tsx';
import { LastLine, StopButton, type TimerProps } from '../timers/TimerCard.tsx';
import type { FeedActions } from './useFeedActions.ts';

export type FeedProps = TimerProps<Feed> & { feedActions: FeedActions };

export const SwitchButton = memo(function SwitchButton(props: FeedProps): ReactElement {
  const { timer: feed, actions, feedActions } = props;
  const { t } = useTranslation(['breastfeeding', 'home']);
  const { colors } = useTheme();
  const label = t('running.switchSide');
  return (
    <Touchable
      testID="switch-side"
      aria-label={t('home:timer.action', { action: label, timer: actions.nameOf(feed) })}
      onPress={() => feedActions.goOn(feed, otherSide(currentSide(feed)))}
      style={styles.switch}
    >
      <ArrowLeftRight size={22} color={colors.brand} />
      <Text variant="caption" color="brand" center>
        {label}
      </Text>
    </Touchable>
  );
});

export const PauseAndStop = memo(function PauseAndStop(props: FeedProps & { paused: boolean }): ReactElement {
  const { timer: feed, actions, feedActions, paused } = props;
  const { t } = useTranslation(['breastfeeding', 'home']);
  const label = t(paused ? 'running.resume' : 'running.pause');
  return (
    <Pair>
      <Button
        compact
        variant="secondary"
        icon={paused ? Play : Pause}
        label={label}
        accessibilityLabel={t('home:timer.action', { action: label, timer: actions.nameOf(feed) })}
        onPress={() => (paused ? feedActions.goOn(feed, currentSide(feed)) : feedActions.pause(feed))}
        testID={paused ? 'resume-feed' : 'pause-feed'}
      />
      <StopButton timer={feed} actions={actions} />
    </Pair>
  );
});

export const FeedMends = memo(function FeedMends({ timer: feed, actions, feedActions }: FeedProps): ReactElement {
  const { t } = useTranslation('breastfeeding');
  const wrongSide = (
    <Mend
      icon={Repeat}
      label={t('running.wrongSide')}
      name={actions.nameOf(feed)}
      onPress={() => feedActions.relabel(feed)}
      testID="wrong-side"
    />
  );
  return <LastLine timer={feed} actions={actions} leading={wrongSide} />;
});

const styles = StyleSheet.create({
  switch: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', paddingVertical: space.xs },
});
