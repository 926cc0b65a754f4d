import { useNavigation } from '@react-navigation/native';
import UserPlus from 'lucide-react-native/icons/user-plus';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { useSignal } from '../../lib/signal.ts';
import { Banner } from '../../ui/index.ts';
import { useMe } from '../../account/index.ts';
import { storedSignal } from '../../lib/storedSignal.ts';

const dismissed = storedSignal('invite-banner-dismissed', z.boolean());

/** Leads a household's only caregiver to the invite, until they dismiss it. */
export function InviteBanner(): ReactElement | null {
  const { t } = useTranslation('account');
  const { navigate } = useNavigation();
  const { members } = useMe();
  if (useSignal(dismissed) !== null || members.length > 1) return null;
  return (
    <Banner
      icon={UserPlus}
      message={t('invite.prompt')}
      action={{ label: t('invite.promptAction'), onPress: () => navigate('Household') }}
      onDismiss={() => dismissed.save(true)}
      testID="invite-banner"
    />
  );
}
