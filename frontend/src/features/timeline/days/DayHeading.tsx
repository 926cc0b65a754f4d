import { dayKey, type Day } from '@baby-log/domain/days';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useMe, useUnits } from '../../../account/index.ts';
import { Stack, Text } from '../../../ui/index.ts';
import { formatDay } from '../../../ui/format/index.ts';
import { space } from '../../../ui/theme/index.ts';
import { Totals } from '../Totals.tsx';
import { totalLines } from '../totalsText.ts';
import { HOUSEHOLD, type DayItem } from './readDays.ts';

/** Each child's own totals, since twins' hours of sleep mean nothing added up. Then the household's pumping. */
function EachChild({ totalsOf }: { totalsOf: NonNullable<DayItem['totalsOf']> }): ReactElement[] {
  const { t } = useTranslation('timeline');
  const units = useUnits();
  return [...useMe().children, { id: HOUSEHOLD, name: t('filter.household') }]
    .filter(({ id }) => totalsOf[id] && totalLines(totalsOf[id], units).length > 0)
    .map(({ id, name }) => (
      <Stack key={id} gap={2} testID="child-totals">
        <Text variant="chip">{name}</Text>
        <Totals totals={totalsOf[id]!} />
      </Stack>
    ));
}

export function DayHeading({ item, today }: { item: DayItem; today: Day }): ReactElement {
  const { t } = useTranslation('timeline');
  const { day, totals, totalsOf, noMatch } = item;
  return (
    <Stack gap={6} testID={`day-${dayKey(day)}`} style={{ paddingVertical: space.md }}>
      <Text variant="header" role="heading">
        {formatDay(day, today)}
      </Text>
      {noMatch ? (
        <Text variant="detail">{t('filter.nothingThatDay')}</Text>
      ) : totalsOf ? (
        <EachChild totalsOf={totalsOf} />
      ) : (
        <Totals totals={totals} />
      )}
    </Stack>
  );
}
