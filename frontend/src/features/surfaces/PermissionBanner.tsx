import BellOff from 'lucide-react-native/icons/bell-off';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../ui/index.ts';
import { useSignal } from '../../lib/signal.ts';
import { changePermission, permission } from './permission';

export function PermissionBanner(): ReactElement | null {
  const { t } = useTranslation('surfaces');
  const state = useSignal(permission);
  if (state !== 'askable' && state !== 'blocked') return null;
  const asks = state === 'askable';
  return (
    <Banner
      testID="permission-banner"
      icon={BellOff}
      title={t('banner.title')}
      message={t(asks ? 'banner.ask' : 'banner.settings')}
      action={{ label: t(asks ? 'banner.allow' : 'banner.open'), onPress: () => void changePermission() }}
    />
  );
}
