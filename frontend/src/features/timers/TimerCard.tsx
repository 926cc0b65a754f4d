import CircleStop from 'lucide-react-native/icons/circle-stop';
import Pencil from 'lucide-react-native/icons/pencil';
import RotateCcwClock from 'lucide-react-native/icons/rotate-ccw-clock';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Button, Card, flex, IconBubble, Text } from '../../ui/index.ts';
import { typeIcon, typeTone } from '../../ui/format/icons.ts';
import { formatTime } from '../../ui/format/index.ts';
import { useAuthorName } from '../../account/index.ts';
import { space } from '../../ui/theme/index.ts';
import { Mend } from './Mend.tsx';
import type { Timer } from '../outcome/timer.ts';
import type { TimerActions } from './useTimerActions.ts';

export interface TimerProps<T extends Timer = Timer> {
  timer: T;
  actions: TimerActions;
}

export function StopButton({ timer, actions }: TimerProps): ReactElement {
  const { t } = useTranslation('home');
  return (
    <Button
      compact
      keepClear
      variant="outline"
      icon={CircleStop}
      label={t('timer.stop')}
      accessibilityLabel={t('timer.action', { action: t('timer.stop'), timer: actions.nameOf(timer) })}
      onPress={() => actions.stop([timer])}
      testID={`stop-${timer.type}`}
      style={flex.grow}
    />
  );
}

interface LastLineProps extends TimerProps {
  /** Before and after the buttons that every timer has. */
  leading?: ReactNode;
  trailing?: ReactNode;
}

/** A card's last line, with "Started earlier" and Edit. */
export function LastLine({ timer, actions, leading, trailing }: LastLineProps): ReactElement {
  const { t } = useTranslation('home');
  const name = actions.nameOf(timer);
  return (
    <View style={[styles.mends, trailing ? styles.spaced : styles.close]}>
      {leading}
      <Mend
        repeats
        icon={RotateCcwClock}
        label={t('timer.earlier')}
        name={name}
        onPress={() => actions.moveEarlier(timer)}
        testID={`earlier-${timer.type}`}
      />
      <Mend
        icon={Pencil}
        label={t('timer.edit')}
        name={name}
        onPress={() => actions.edit(timer)}
        testID={`edit-${timer.type}`}
      />
      {trailing}
    </View>
  );
}

interface TimerCardProps extends TimerProps {
  digits: ReactNode;
  children: ReactNode;
}

/** What every running timer shows: whose it is, who started it and its time. */
export function TimerCard({ timer, actions, digits, children }: TimerCardProps): ReactElement {
  const { t } = useTranslation('home');
  const author = useAuthorName()(timer);
  return (
    <Card variant="emphasis" testID={`timer-${timer.type}`} style={styles.card}>
      <View style={styles.heading}>
        <IconBubble icon={typeIcon(timer.type)} tone={typeTone(timer.type)} size={36} />
        <View style={styles.title}>
          <Text variant="cardTitle" role="heading">
            {actions.nameOf(timer)}
          </Text>
          <Text variant="detail">{t('timer.started', { time: formatTime(timer.start), author })}</Text>
        </View>
        {digits}
      </View>
      {children}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: space.md },
  heading: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.gap },
  title: { flexGrow: 1, flexShrink: 1, flexBasis: 100 },
  mends: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between' },
  spaced: { columnGap: space.gap },
  close: { marginTop: -space.gap, marginBottom: -space.md },
});
