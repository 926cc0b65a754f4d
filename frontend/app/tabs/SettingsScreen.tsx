import { useNavigation } from '@react-navigation/native';
import Constants from 'expo-constants';
import HouseHeart from 'lucide-react-native/icons/house-heart';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { PlanCard } from '../../src/features/billing/PlanCard.tsx';
import { Row, RowGroup, Screen, Text } from '../../src/ui/index.ts';
import { AccountRows } from '../../src/features/household/AccountRows.tsx';
import { ChildRows } from '../../src/features/household/ChildRows.tsx';
import { UnitRows } from '../../src/features/household/UnitRows.tsx';
import { KeptLogBanner } from '../../src/features/recovery/KeptLogBanner.tsx';
import { useHousehold, useMe } from '../../src/account/index.ts';
import { StatsSettings } from '../../src/features/stats/StatsSettings.tsx';
import { NotificationSettings } from '../../src/features/surfaces/NotificationSettings';
import { SyncRow } from '../../src/features/syncStatus/SyncRow.tsx';
import { space } from '../../src/ui/theme/index.ts';
import { TransferRows } from '../../src/features/transfer/TransferRows.tsx';

export function SettingsScreen(): ReactElement {
  const { t } = useTranslation('account');
  const { navigate } = useNavigation();
  const { members } = useMe();
  const household = useHousehold();
  return (
    <Screen testID="settings-screen" title={t('settings.title')} gap={space.gutter}>
      <KeptLogBanner />
      <RowGroup title={t('household.title')}>
        <Row
          icon={HouseHeart}
          label={household.name}
          detail={t('household.caregiverCount', { count: members.length })}
          onPress={() => navigate('Household')}
          testID="open-household"
        />
        <ChildRows />
      </RowGroup>
      <SyncRow />
      <PlanCard />
      <UnitRows />
      <NotificationSettings />
      <TransferRows />
      <StatsSettings />
      <AccountRows />
      <Text variant="detail" center>
        {t('settings.about', { version: Constants.expoConfig?.version ?? '' })}
      </Text>
    </Screen>
  );
}
