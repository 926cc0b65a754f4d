import { HOUR, MINUTE } from '@baby-log/domain/time';
import { formatAmount, formatDuration, fromStored, roundTo, toStored, type Unit } from '@baby-log/domain/units';

/** How the values of a trend are written. */
export interface Measure {
  /** To the step that is shown, so that a change is the difference of the two figures on the screen. */
  round(value: number): number;
  text(value: number): string;
  /** Short enough to stand above a bar. */
  caption(value: number): string;
}

export const COUNT: Measure = {
  round: (value) => roundTo(value, 1),
  text: (value) => `${roundTo(value, 1)}`,
  caption: String,
};

export const DURATION: Measure = {
  round: (ms) => Math.round(ms / MINUTE) * MINUTE,
  text: (ms) => formatDuration(DURATION.round(ms)),
  caption: (ms) => (ms < HOUR ? DURATION.text(ms) : `${roundTo(ms / HOUR, 1)}h`),
};

export function volumeIn(unit: Unit): Measure {
  const shown = (ml: number): number => roundTo(fromStored(ml, unit), unit === 'oz' ? 1 : 0);
  const round = (ml: number): number => toStored(shown(ml), unit);
  return { round, text: (ml) => formatAmount(round(ml), unit), caption: (ml) => `${shown(ml)}` };
}
