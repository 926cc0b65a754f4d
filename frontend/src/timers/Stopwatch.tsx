import { HOUR, SECOND } from '@baby-log/domain/time';
import { formatStopwatch } from '@baby-log/domain/units';
import type { ReactElement } from 'react';
import { Text, type TextProps } from '../components/index.ts';
import { useNow } from '../log/index.ts';

interface StopwatchProps extends TextProps {
  /** Time already counted. */
  ms: number;
  /** When it last began to count; null while it stands still. */
  since: number | null;
  /** Smaller digits for when hours are shown too. */
  hoursVariant?: TextProps['variant'];
}

/** Digits worked out from timestamps. A tick redraws nothing else, and no screen reader announces it. */
export function Stopwatch({
  ms,
  since,
  variant = 'statistic',
  hoursVariant = variant,
  ...text
}: StopwatchProps): ReactElement {
  const now = useNow(since === null ? null : SECOND, (since ?? 0) - ms);
  const total = ms + Math.max(0, now - (since ?? now));
  return (
    <Text variant={total < HOUR ? variant : hoursVariant} numberOfLines={1} {...text}>
      {formatStopwatch(total)}
    </Text>
  );
}
