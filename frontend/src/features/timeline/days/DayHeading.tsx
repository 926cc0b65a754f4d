import { dayKey, type Day, type DayTotals } from '@baby-log/domain/days';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '../../../ui/index.ts';
import { formatDay } from '../../../ui/format/index.ts';
import { space } from '../../../ui/theme/index.ts';
import { Totals } from '../Totals.tsx';

export function DayHeading({ totals, today }: { totals: DayTotals; today: Day }): ReactElement {
  return (
    <View testID={`day-${dayKey(totals.day)}`} style={styles.heading}>
      <Text variant="header" role="heading">
        {formatDay(totals.day, today)}
      </Text>
      <Totals totals={totals} />
    </View>
  );
}

const styles = StyleSheet.create({ heading: { gap: 6, paddingTop: space.md, paddingBottom: space.md } });
