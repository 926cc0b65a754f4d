import type { LogEvent } from '@baby-log/domain/timers';
import { GROWTH_MEASURES, growthSeries, type GrowthMeasure } from '@baby-log/domain/trends';
import { formatAmount, unitOf } from '@baby-log/domain/units';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card, ChipGroup, Text } from '../../ui/index.ts';
import { useUnits } from '../../account/index.ts';
import { dateOf, GrowthChart } from './GrowthChart.tsx';
import { growthChanges } from './growthText.ts';

/** The latest value of one measure, and its chart. */
export function GrowthSummary({ events }: { events: LogEvent<'growth'>[] }): ReactElement {
  const { t } = useTranslation('growth');
  const [chosen, choose] = useState<GrowthMeasure>();
  const measure = chosen ?? GROWTH_MEASURES.find((key) => events.some(({ data }) => data[key] != null)) ?? 'weightG';
  const unit = unitOf(measure, useUnits());
  const points = growthSeries(events, measure);
  const latest = points.at(-1);
  return (
    <Card>
      <ChipGroup
        fill
        testID="growth-measure"
        label={t('measureLabel')}
        options={GROWTH_MEASURES.map((value) => ({ value, label: t(`measure.${value}`) }))}
        value={measure}
        onChange={choose}
      />
      {latest && (
        <View>
          <Text variant="statistic" testID="growth-latest">
            {formatAmount(latest.value, unit)}
          </Text>
          <Text variant="detail">{t('measuredOn', { date: dateOf(latest) })}</Text>
        </View>
      )}
      {points.length > 1 ? (
        <>
          <View testID="growth-change">
            {growthChanges(points, measure, unit).map((line) => (
              <Text key={line} variant="detail" color="text">
                {line}
              </Text>
            ))}
          </View>
          <GrowthChart points={points} unit={unit} />
        </>
      ) : (
        <Text color="supporting">{t(latest ? 'needsSecond' : 'notMeasured')}</Text>
      )}
    </Card>
  );
}
