import { useNavigation } from '@react-navigation/native';
import ChartColumn from 'lucide-react-native/icons/chart-column';
import Eye from 'lucide-react-native/icons/eye';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useMe } from '../../account/index.ts';
import { quietly } from '../../account/usage/counting.ts';
import { errorMessage, isOffline } from '../../api/errors.ts';
import { Row, RowGroup, SwitchRow, toast } from '../../ui/index.ts';
import { consent } from './sharing.ts';
import { useStatsEnabled } from './useStats.ts';

/** The switch, and the way to check what it allows. */
export function StatsSettings({ untitled }: { untitled?: boolean }): ReactElement {
  const { t } = useTranslation('stats');
  const navigation = useNavigation();
  const userId = useMe().user.id;
  const enabled = useStatsEnabled();

  function change(on: boolean): void {
    const changed = on ? consent.turnOn(userId) : consent.turnOff(userId).then(() => quietly(consent.check(userId)));
    changed.catch((error: unknown) => toast(isOffline(error) ? t('switch.needsConnection') : errorMessage(error)));
  }

  const open = (): void => navigation.navigate('WhatIsShared');
  return (
    <RowGroup title={untitled ? undefined : t('privacy')}>
      <SwitchRow
        testID="stats-switch"
        icon={ChartColumn}
        label={t('switch.label')}
        detail={t(enabled ? 'switch.on' : 'switch.off')}
        value={enabled}
        onChange={change}
      />
      <Row testID="what-is-shared" icon={Eye} label={t('shared.title')} onPress={open} />
    </RowGroup>
  );
}
