import { TOPICS, type Topic } from '@baby-log/domain/stats';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button, Card, Section, Text } from '../../ui/index.ts';

/** Every counter there is, with the reason for it. */
export function CounterList(): ReactElement {
  const { t } = useTranslation(['stats', 'counters']);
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
      {(Object.keys(TOPICS) as Topic[]).map((topic) => (
        <Card key={topic}>
          <View>
            <Text variant="cardTitle" role="heading">
              {t(`counters:topic.${topic}.title`)}
            </Text>
            <Text variant="detail">{t(`counters:topic.${topic}.why`)}</Text>
          </View>
          {TOPICS[topic].map((counter) => (
            <Text key={counter} variant="detail" color="text">
              {t(`counters:counter.${counter}`)}
            </Text>
          ))}
        </Card>
      ))}
    </Section>
  );
}
