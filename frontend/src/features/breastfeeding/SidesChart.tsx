import { HOUR, MINUTE } from '@baby-log/domain/time';
import { formatLength } from '@baby-log/domain/units';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { BarChartCard } from '../../ui/index.ts';
import { TYPE_ICONS, TYPE_TONES } from '../../ui/format/icons.ts';
import { joinParts, onSide } from '../../ui/format/index.ts';

export interface SidesDay {
  label: string;
  leftMs: number;
  rightMs: number;
}

/** Time on each side, day by day. Shows nothing for days without any. */
export function SidesChart({ days }: { days: readonly SidesDay[] }): ReactElement | null {
  const { t } = useTranslation('breastfeeding');
  const left = days.reduce((sum, { leftMs }) => sum + leftMs, 0);
  const right = days.reduce((sum, { rightMs }) => sum + rightMs, 0);
  if (left + right === 0) return null;
  const inHours = days.some(({ leftMs, rightMs }) => leftMs + rightMs >= 100 * MINUTE);
  const caption = (ms: number): string =>
    inHours
      ? t('chart.hours', { value: (ms / HOUR).toFixed(1) })
      : t('chart.minutes', { value: Math.floor(ms / MINUTE) });
  return (
    <BarChartCard
      testID="sides-chart"
      title={t('chart.title')}
      icon={TYPE_ICONS.breastfeed}
      tone={TYPE_TONES.breastfeed}
      headline={joinParts(onSide('L', formatLength(left)), onSide('R', formatLength(right)))}
      detail={t('chart.detail')}
      series={[t('part.L'), t('part.R')]}
      bars={days.map(({ label, leftMs, rightMs }) => ({
        label,
        values: [leftMs, rightMs],
        caption: leftMs + rightMs > 0 ? caption(leftMs + rightMs) : '',
        description: t('chart.day', { day: label, left: formatLength(leftMs), right: formatLength(rightMs) }),
      }))}
    />
  );
}
