import { HOUR, MINUTE } from '@baby-log/domain/time';
import type { MeasureName, Trend } from '@baby-log/domain/trends';
import {
  formatAmount,
  formatDuration,
  formatLength,
  fromStored,
  roundTo,
  toStored,
  type Unit,
} from '@baby-log/domain/units';
import type { Units } from '@baby-log/domain/wire';
import { t } from 'i18next';

/** How the values of a measure are written, in Trends and in the PDF. */
export interface Measure {
  /** To the step that is shown, so that a change is the difference of the two figures on the screen. */
  round(value: number): number;
  /** An average. */
  text(value: number): string;
  /** One day's total, as the timeline writes it. */
  total(value: number): string;
  /** Short enough to stand above a bar. */
  caption(value: number): string;
}

const COUNT: Measure = {
  round: (value) => roundTo(value, 1),
  text: (value) => `${roundTo(value, 1)}`,
  total: String,
  caption: String,
};

const DURATION: Measure = {
  round: (ms) => Math.floor(ms / MINUTE) * MINUTE,
  text: formatDuration,
  total: formatLength,
  caption: (ms) => (ms < HOUR ? formatDuration(ms) : t('trends:hours', { hours: roundTo(ms / HOUR, 1) })),
};

function volumeIn(unit: Unit): Measure {
  const shown = (ml: number): number => roundTo(fromStored(ml, unit), unit === 'oz' ? 1 : 0);
  const round = (ml: number): number => toStored(shown(ml), unit);
  return {
    round,
    text: (ml) => formatAmount(round(ml), unit),
    total: (ml) => formatAmount(ml, unit),
    caption: (ml) => `${shown(ml)}`,
  };
}

export function measuresIn({ volume }: Units): Record<MeasureName, Measure> {
  const amount = volumeIn(volume);
  return {
    feedings: COUNT,
    feedGap: DURATION,
    breast: DURATION,
    left: DURATION,
    right: DURATION,
    bottleSize: amount,
    bottleTotal: amount,
    sleep: DURATION,
    naps: DURATION,
    napCount: COUNT,
    night: DURATION,
    wakeWindow: DURATION,
    longestNight: DURATION,
    nightWakings: COUNT,
    diapers: COUNT,
    wet: COUNT,
    dirty: COUNT,
    pumped: amount,
  };
}

/** The second of the two parts of `whole`, with the step that rounding took from both, so that they add up as shown. */
export function remainder(whole: Trend, first: Trend, second: Trend, { round }: Measure): Trend {
  function rest(week: 'current' | 'previous'): number | null {
    const [all, one, other] = [whole[week], first[week], second[week]];
    if (all === null || one === null || other === null || Math.abs(all - one - other) > 1) return other;
    return round(all) - round(one);
  }
  return { ...second, current: rest('current'), previous: rest('previous') };
}
