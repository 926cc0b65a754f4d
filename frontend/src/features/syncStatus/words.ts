import { DAY, MINUTE } from '@baby-log/domain/time';
import { formatDuration } from '@baby-log/domain/units';
import { t } from 'i18next';
import { limitText } from '../../locale/limitText.ts';
import type { Trouble } from '../../log/sync/status.ts';

export function troubleText({ kind, error }: Trouble): string {
  return limitText(error) ?? t(`sync:trouble.${kind}`);
}

/** `error` is how far that clock is ahead. */
export function clockText(clock: 'phone' | 'server', error: number): string {
  const ms = Math.round(Math.abs(error) / MINUTE) * MINUTE;
  const length = ms < 2 * DAY ? formatDuration(ms) : t('sync:clock.days', { count: Math.round(ms / DAY) });
  return t(`sync:clock.${clock}_${error > 0 ? 'ahead' : 'behind'}`, { length });
}
