import { useNavigation } from '@react-navigation/native';
import Eye from 'lucide-react-native/icons/eye';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Row, RowGroup } from '../../ui/index.ts';
import { StatsSwitch } from './StatsSwitch.tsx';

/** The switch, and the way to check what it allows. */
export function StatsSettings({ untitled = false }: { untitled?: boolean }): ReactElement {
  const { t } = useTranslation('stats');
  const navigation = useNavigation();
  return (
    <RowGroup title={untitled ? undefined : t('privacy')}>
      <StatsSwitch />
      <Row
        testID="what-is-shared"
        icon={Eye}
        label={t('shared.title')}
        onPress={() => navigation.navigate('WhatIsShared')}
      />
    </RowGroup>
  );
}
