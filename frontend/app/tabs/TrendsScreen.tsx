import { useNavigation } from '@react-navigation/native';
import ChartColumn from 'lucide-react-native/icons/chart-column';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, Loading, Screen } from '../../src/ui/index.ts';
import { TYPE_ICONS } from '../../src/ui/format/icons.ts';
import { ChildSwitcher } from '../../src/features/home/ChildSwitcher.tsx';
import { useSelectedChild } from '../../src/account/index.ts';
import { useCountVisit } from '../../src/features/stats/useCountVisit.ts';
import { space } from '../../src/ui/theme/index.ts';
import { SyncBanner } from '../../src/features/timeline/SyncBanner.tsx';
import { TrendCards } from '../../src/features/trends/TrendCards.tsx';
import { useTrends } from '../../src/features/trends/useTrends.ts';

export function TrendsScreen(): ReactElement {
  const { t } = useTranslation(['trends', 'growth']);
  const navigation = useNavigation();
  const { child } = useSelectedChild();
  const trends = useTrends(child.id);
  useCountVisit('viewed.trends');
  return (
    <Screen
      testID="trends-screen"
      title={t('title')}
      subtitle={t('subtitle', { name: child.name })}
      gap={space.md}
      action={
        <Button
          compact
          variant="secondary"
          testID="open-growth"
          icon={TYPE_ICONS.growth}
          label={t('growth:title')}
          onPress={() => navigation.navigate('Growth')}
        />
      }
    >
      <ChildSwitcher />
      <SyncBanner />
      {trends === undefined && <Loading />}
      {trends === null && (
        <EmptyState testID="trends-empty" icon={ChartColumn} title={t('empty.title')} message={t('empty.message')} />
      )}
      {trends && <TrendCards trends={trends} />}
    </Screen>
  );
}
