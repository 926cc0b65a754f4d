import type { LogEvent } from '@baby-log/domain/timers';
import { formatAmount } from '@baby-log/domain/units';
import { isUnderstood } from '@baby-log/domain/unknown';
import type { Units } from '@baby-log/domain/wire';
import { t } from 'i18next';
import { describeEvent } from '../../../ui/format/describe.ts';

/** An event for a person who reads the CSV, in their own units: "4 oz formula", "L 10m, R 7m". */
export function summaryOf(event: LogEvent, units: Units): string {
  if (event.end === null) return t('transfer:export.running');
  if (event.type === 'bottle' && isUnderstood(event))
    return t(`transfer:export.bottle.${event.data.milk}`, { amount: formatAmount(event.data.amountMl, units.volume) });
  return event.type === 'note' ? (event.note ?? '') : describeEvent(event, units, event.end).replaceAll(' · ', ', ');
}
