import type { Timer } from '@baby-log/domain/timers';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import CircleStop from 'lucide-react-native/icons/circle-stop';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { flex, IconBubble, Line, Text, Touchable, useCramped } from '../../ui/index.ts';
import { typeIcon, typeTone } from '../../ui/format/icons.ts';
import { formatTime } from '../../ui/format/index.ts';
import { useAuthorName } from '../../account/index.ts';
import { makeStyles, useTheme } from '../../ui/theme/index.ts';
import { DOCK_TEXT, DockButton } from './DockButton.tsx';
import { Stopwatch } from './Stopwatch.tsx';
import type { Counted } from './useElapsed.ts';
import type { TimerActions } from './useTimerActions.ts';

export interface TimerProps<T extends Timer = Timer> {
  timer: T;
  actions: TimerActions;
}

/** Whether a timer's rarer actions are showing. */
export interface Fold {
  unfolded: boolean;
  onFold: () => void;
}

/** "Started 14:05 by Mum" */
export function useStartedText(timer: Timer): string {
  const { t } = useTranslation('home');
  return t('timer.started', { time: formatTime(timer.start), author: useAuthorName()(timer) });
}

export function StopButton({ timer, actions, wide }: TimerProps & { wide?: boolean }): ReactElement {
  const { t } = useTranslation('home');
  const cramped = useCramped();
  return (
    <DockButton
      main
      shape={wide ? 'wide' : 'word'}
      icon={cramped ? undefined : CircleStop}
      label={t('timer.stop')}
      name={actions.nameOf(timer)}
      onPress={() => actions.stop([timer])}
      testID={`stop-${timer.type}`}
    />
  );
}

interface TimerFaceProps extends TimerProps, Fold {
  title: string;
  clock: Counted;
  detail: ReactNode;
  /** Before the digits. */
  mark?: string;
  bubble?: boolean;
}

/** Whose timer it is and its time. Its button lies over the digits, or a screen reader would speak every second. */
export function TimerFace(props: TimerFaceProps): ReactElement {
  const { timer, actions, title, clock, detail, mark, bubble, unfolded, onFold } = props;
  const { t } = useTranslation('home');
  const styles = useStyles();
  const { colors } = useTheme();
  const cramped = useCramped();
  const Chevron = unfolded ? ChevronDown : ChevronUp;
  // Large text moves these to the second line, or the names of twins would be cut off.
  const digits = (
    <>
      {mark && (
        <Text {...DOCK_TEXT} aria-hidden variant="cardTitle" tone="feed" style={styles.whole}>
          {mark}
        </Text>
      )}
      <Stopwatch
        {...DOCK_TEXT}
        {...clock}
        role="timer"
        variant="cardTitle"
        color="brand"
        testID={`elapsed-${timer.type}`}
        style={styles.whole}
      />
    </>
  );
  return (
    <Line align="center" style={styles.face}>
      {bubble && !cramped && <IconBubble icon={typeIcon(timer.type)} tone={typeTone(timer.type)} size={32} />}
      <View style={flex.fill}>
        <Line gap={6} align="center">
          <Text {...DOCK_TEXT} variant="chip" style={flex.shrink}>
            {title}
          </Text>
          {!cramped && digits}
          <Chevron size={16} color={colors.supporting} />
        </Line>
        <Line gap={6} align="center">
          {cramped && digits}
          <Text {...DOCK_TEXT} variant="detail" style={flex.shrink}>
            {detail}
          </Text>
        </Line>
      </View>
      <Touchable
        testID={`unfold-${timer.type}`}
        aria-label={t('timer.action', { action: t('timer.more'), timer: actions.nameOf(timer) })}
        aria-expanded={unfolded}
        onPress={onFold}
        style={styles.over}
        pressedStyle={styles.pressed}
      />
    </Line>
  );
}

/** Any running timer but a feed. */
export function TimerRow(props: TimerProps & Fold): ReactElement {
  const { timer, actions } = props;
  const started = useStartedText(timer);
  return (
    <Line align="center" testID={`timer-${timer.type}`}>
      <TimerFace
        {...props}
        bubble
        title={actions.nameOf(timer)}
        clock={{ ms: 0, since: timer.start }}
        detail={started}
      />
      <StopButton timer={timer} actions={actions} />
    </Line>
  );
}

const useStyles = makeStyles(({ colors, size }) => ({
  face: { flex: 1, minHeight: size.target },
  whole: { flexShrink: 0, fontVariant: ['tabular-nums'] },
  over: { position: 'absolute', inset: 0 },
  pressed: { backgroundColor: colors.card, opacity: 0.4 },
}));
