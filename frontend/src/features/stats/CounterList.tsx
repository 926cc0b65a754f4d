import { TOPICS } from '@baby-log/domain/stats';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button, Card, Section, Text } from '../../ui/index.ts';

/** Every counter there is, with the reason for it. */
export function CounterList(): ReactElement {
  const { t } = useTranslation('stats');
  const [open, setOpen] = useState(false);
  if (!open)
    return (
      <Button
        compact
        variant="outline"
        testID="all-counters"
        label={t('shared.showAll')}
        onPress={() => setOpen(true)}
      />
    );
  return (
    <Section title={t('shared.all')}>
      {Object.values(TOPICS).map(({ title, why, counters }) => (
        <Card key={title}>
          <View>
            <Text variant="cardTitle" role="heading">
              {title}
            </Text>
            <Text variant="detail">{why}</Text>
          </View>
          {Object.values(counters).map((what) => (
            <Text key={what} variant="detail" color="text">
              {what}
            </Text>
          ))}
        </Card>
      ))}
    </Section>
  );
}
