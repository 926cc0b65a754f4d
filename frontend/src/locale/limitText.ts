import { isLimitName } from '@baby-log/domain/limits';
import { i18n } from './index.ts';

/** The sentence for a refusal that names a limit, or undefined for any other. */
export function limitText(error: { limit?: string; max?: number } | undefined): string | undefined {
  if (!isLimitName(error?.limit) || error.max === undefined) return undefined;
  const { limit, max } = error;
  const inUnits = (unit: number): string => (max / unit).toLocaleString(i18n.language, { maximumFractionDigits: 2 });
  return i18n.t(limit, {
    ns: 'limits',
    max: inUnits(1),
    millions: inUnits(1e6),
    megabytes: inUnits(2 ** 20),
    gigabytes: inUnits(2 ** 30),
  });
}
