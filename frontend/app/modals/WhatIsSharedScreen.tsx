import { KINDS } from '@baby-log/domain/stats';
import Ban from 'lucide-react-native/icons/ban';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Card, FactList, Screen, Section, Text } from '../../src/ui/index.ts';
import { CounterList } from '../../src/features/stats/CounterList.tsx';
import { Reports } from '../../src/features/stats/Reports.tsx';
import { useStatsEnabled, useStatsState } from '../../src/features/stats/useStats.ts';

export function WhatIsSharedScreen(): ReactElement {
  const { t } = useTranslation('stats');
  const state = useStatsState();
  const enabled = useStatsEnabled();
  return (
    <Screen testID="what-is-shared-screen" title={t('shared.title')}>
      {enabled ? (
        <Text color="supporting">{t('shared.intro')}</Text>
      ) : (
        <Banner testID="stats-off" title={t('shared.offTitle')} message={t('shared.off')} />
      )}
      {enabled && state && KINDS.map((kind) => <Reports key={kind} state={state} kind={kind} />)}
      <Section title={t('never.title')}>
        <Card testID="never-collected">
          <FactList icon={Ban} facts={t('never.facts', { returnObjects: true })} />
        </Card>
        <Text variant="detail">{t('never.address')}</Text>
      </Section>
      <CounterList />
    </Screen>
  );
}
