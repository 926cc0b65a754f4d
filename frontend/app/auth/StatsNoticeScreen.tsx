import Check from 'lucide-react-native/icons/check';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, FactList, Screen } from '../../src/ui/index.ts';
import { StatsSettings } from '../../src/features/stats/StatsSettings.tsx';
import { leaveNotice } from '../../src/features/stats/useStats.ts';

export function StatsNoticeScreen(): ReactElement {
  const { t } = useTranslation(['stats', 'common']);
  return (
    <Screen
      testID="stats-notice-screen"
      footer={<Button testID="stats-notice-continue" label={t('common:continue')} onPress={leaveNotice} />}
    >
      <EmptyState icon={ShieldCheck} title={t('notice.title')} message={t('notice.reason')} />
      <FactList icon={Check} facts={t('notice.facts', { returnObjects: true })} />
      <StatsSettings untitled />
    </Screen>
  );
}
