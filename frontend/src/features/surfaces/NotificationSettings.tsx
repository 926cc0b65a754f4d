import Bell from 'lucide-react-native/icons/bell';
import Users from 'lucide-react-native/icons/users';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Row, RowGroup, SwitchRow } from '../../ui/index.ts';
import { useSignal } from '../../lib/signal.ts';
import { LockScreenTestRow } from './LockScreenTestRow.tsx';
import { changePermission, permission } from './permission';
import { othersTimersHidden, reachedByPush } from './preferences.ts';

const STATUS = { granted: 'on', askable: 'off', blocked: 'off', unavailable: 'phoneOnly' } as const;

export function NotificationSettings(): ReactElement {
  const { t } = useTranslation('surfaces');
  const state = useSignal(permission);
  const hidden = useSignal(othersTimersHidden);
  const reached = useSignal(reachedByPush);
  const inBrowser = state === 'unavailable';
  const footnote = inBrowser ? t('settings.web') : reached === false ? t('settings.notRemote') : undefined;
  return (
    <RowGroup title={t('settings.title')} footnote={footnote}>
      <Row
        testID="notification-status"
        icon={Bell}
        label={t('settings.notifications')}
        value={state && t(`settings.${STATUS[state]}`)}
        onPress={inBrowser ? undefined : () => void changePermission()}
      />
      <SwitchRow
        testID="others-timers"
        icon={Users}
        label={t('settings.others')}
        detail={t('settings.othersDetail')}
        value={!hidden}
        onChange={(shown) => void othersTimersHidden.save(!shown)}
      />
      {!inBrowser && <LockScreenTestRow />}
    </RowGroup>
  );
}
