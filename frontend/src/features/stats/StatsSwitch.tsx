import ChartColumn from 'lucide-react-native/icons/chart-column';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { errorMessage, isOffline } from '../../api/errors.ts';
import { SwitchRow, toast } from '../../ui/index.ts';
import { useMe } from '../../account/index.ts';
import { quietly } from '../../account/usage/counting.ts';
import { consent } from './sharing.ts';
import { useStatsEnabled } from './useStats.ts';

export function StatsSwitch(): ReactElement {
  const { t } = useTranslation('stats');
  const userId = useMe().user.id;
  const enabled = useStatsEnabled();

  async function change(on: boolean): Promise<void> {
    try {
      if (on) return await consent.turnOn(userId);
      await consent.turnOff(userId);
      quietly(consent.check(userId));
    } catch (error) {
      toast(isOffline(error) ? t('switch.needsConnection') : errorMessage(error));
    }
  }

  return (
    <SwitchRow
      testID="stats-switch"
      icon={ChartColumn}
      label={t('switch.label')}
      detail={t(enabled ? 'switch.on' : 'switch.off')}
      value={enabled}
      onChange={change}
    />
  );
}
