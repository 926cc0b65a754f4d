import type { GrowthMeasure, GrowthPoint } from '@baby-log/domain/trends';
import { asShown, formatAmount, roundTo, type Unit } from '@baby-log/domain/units';
import { t } from 'i18next';

const GRAMS_PER_KILO = 1000;

function signed(change: number, amount: string): string {
  return t(change < 0 ? 'trends:down' : 'trends:up', { amount });
}

function changeText(from: number, to: number, unit: Unit): string {
  const change = asShown(to, unit) - asShown(from, unit);
  const size = Math.abs(change);
  if (size === 0) return t('growth:noChange');
  const amount =
    unit === 'kg' && size < GRAMS_PER_KILO ? t('growth:grams', { grams: Math.round(size) }) : formatAmount(size, unit);
  const percent = t('growth:percent', { percent: roundTo((100 * Math.abs(to - from)) / from, 1) });
  return t('growth:change', { amount: signed(change, amount), percent: signed(change, percent) });
}

/** How the latest of `points` differs from the one before it, and from the first. */
export function growthChanges(points: readonly GrowthPoint[], measure: GrowthMeasure, unit: Unit): string[] {
  const since = (which: 'previous' | 'first', { value }: GrowthPoint): string =>
    t(`growth:since.${which}.${measure}`, { change: changeText(value, points.at(-1)!.value, unit) });
  return [
    ...(points.length > 2 ? [since('previous', points.at(-2)!)] : []),
    ...(points.length > 1 ? [since('first', points[0]!)] : []),
  ];
}
