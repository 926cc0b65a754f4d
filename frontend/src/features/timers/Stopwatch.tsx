import { HOUR, SECOND } from '@baby-log/domain/time';
import { formatStopwatch } from '@baby-log/domain/units';
import type { ReactElement } from 'react';
import { Text, type TextProps } from '../../ui/index.ts';
import { useElapsed, type Counted } from './useElapsed.ts';

interface StopwatchProps extends TextProps, Counted {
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
  const total = useElapsed({ ms, since }, SECOND);
  return (
    <Text variant={total < HOUR ? variant : hoursVariant} numberOfLines={1} {...text}>
      {formatStopwatch(total)}
    </Text>
  );
}
