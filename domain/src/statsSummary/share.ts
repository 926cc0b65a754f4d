/** `count` of `base`, with Wilson's 95% interval, which holds for small bases and for shares near 0 or 1. */
export interface Share {
  count: number;
  base: number;
  rate: number;
  low: number;
  high: number;
}

const Z = 1.96;

/**
 * Null with nothing to divide by. A lost report can leave a count above its base, which reads as all.
 * The interval rests on `phones`, where one phone can be in the base many times.
 */
export function shareOf(count: number, base: number, phones = base): Share | null {
  if (base <= 0) return null;
  const rate = Math.min(count / base, 1);
  const weight = Z ** 2 / phones;
  const centre = (rate + weight / 2) / (1 + weight);
  const reach = (Z * Math.sqrt((rate * (1 - rate) + weight / 4) / phones)) / (1 + weight);
  return { count, base, rate, low: Math.max(centre - reach, 0), high: Math.min(centre + reach, 1) };
}
