import { dayOf, deviceZone } from '@baby-log/domain/days';
import type { LogEvent } from '@baby-log/domain/timers';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FlatList, StyleSheet } from 'react-native';
import { Card, Stack, Text } from '../../ui/index.ts';
import { describeEvent, formatFullDate } from '../../ui/format/index.ts';
import { useUnits } from '../../account/index.ts';
import { space } from '../../ui/theme/index.ts';
import { GrowthSummary } from './GrowthSummary.tsx';

function GrowthRow({ event }: { event: LogEvent<'growth'> }): ReactElement {
  const navigation = useNavigation();
  return (
    <Card
      testID="growth-record"
      style={styles.row}
      onPress={() => navigation.navigate('EntrySheet', { eventId: event.id })}
    >
      <Text variant="cardTitle">{formatFullDate(dayOf(event.start, deviceZone))}</Text>
      <Text variant="detail">{describeEvent(event, useUnits(), event.start)}</Text>
    </Card>
  );
}

/** The chart, and under it every record. `events` are newest first. */
export function GrowthList({ events }: { events: LogEvent<'growth'>[] }): ReactElement {
  const { t } = useTranslation('growth');
  return (
    <FlatList
      data={events}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => <GrowthRow event={item} />}
      contentContainerStyle={styles.content}
      initialNumToRender={5}
      windowSize={5}
      ListHeaderComponent={
        <Stack gap="gap">
          <GrowthSummary events={events} />
          <Text variant="detail">{t('noAdvice')}</Text>
          <Text variant="label" role="heading" style={styles.heading}>
            {t('records')}
          </Text>
        </Stack>
      }
    />
  );
}

const styles = StyleSheet.create({
  content: { gap: space.gap, paddingBottom: space.gap, paddingHorizontal: space.gutter, paddingTop: space.sm },
  heading: { marginTop: space.gap },
  row: { gap: 0, paddingVertical: space.md },
});
