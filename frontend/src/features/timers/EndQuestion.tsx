import { offeredEnd } from '@baby-log/domain/corrections';
import { MINUTE } from '@baby-log/domain/time';
import type { Timer } from '@baby-log/domain/timers';
import { useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button, Line, Text } from '../../ui/index.ts';
import { TimeField } from '../entry/fields/TimeField.tsx';
import { formatMoment } from '../../ui/format/index.ts';
import { useLog, useNow } from '../../log/index.ts';
import { makeStyles } from '../../ui/theme/index.ts';
import { useTimerActions } from './useTimerActions.ts';

interface EndQuestionProps {
  timer: Timer;
  title: string;
  message: string;
  testID: string;
  /** Another answer, under the main button. */
  children?: ReactNode;
}

/** Asks when a forgotten timer really ended. */
export function EndQuestion({ timer, title, message, testID, children }: EndQuestionProps): ReactElement {
  const { t } = useTranslation('home');
  const styles = useStyles();
  const { clock } = useLog();
  const actions = useTimerActions();
  const offered = offeredEnd(timer, useNow(MINUTE, timer.start));
  const [picked, setPicked] = useState<number>();
  const [error, setError] = useState<string>();
  const end = picked ?? offered;

  function save(): void {
    const now = clock.now();
    if (end >= timer.start && end <= now) actions.stop([timer], end);
    else setError(t('end.outOfRange', { start: formatMoment(timer.start, now) }));
  }

  function pick(time: number): void {
    setPicked(time);
    setError(undefined);
  }

  return (
    <View testID={testID} style={styles.question}>
      <View role="status">
        <Text variant="cardTitle" tone="warning">
          {title}
        </Text>
        <Text variant="detail" color="text">
          {message}
        </Text>
      </View>
      <TimeField
        label={t('end.label')}
        value={end}
        after={timer.start}
        onChange={pick}
        error={error}
        testID={`${testID}-end`}
      />
      <Line wrap>
        {children}
        <Button compact label={t('end.save')} onPress={save} testID={`${testID}-save`} style={styles.grow} />
      </Line>
    </View>
  );
}

const useStyles = makeStyles(({ radius, space, tones }) => ({
  question: {
    gap: space.md,
    padding: space.lg,
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: `${tones.warning.fg}2E`,
    backgroundColor: tones.warning.bg,
  },
  grow: { flexGrow: 1, flexShrink: 1 },
}));
