import { SECOND } from '@baby-log/domain/time';
import { formatStopwatch } from '@baby-log/domain/units';
import type { ReactElement } from 'react';
import { Text, type TextProps } from '../../ui/index.ts';
import { useElapsed, type Counted } from './useElapsed.ts';

/** Digits worked out from timestamps. A tick redraws nothing else, and no screen reader announces it. */
export function Stopwatch({ ms, since, ...text }: TextProps & Counted): ReactElement {
  return <Text {...text}>{formatStopwatch(useElapsed({ ms, since }, SECOND))}</Text>;
}
