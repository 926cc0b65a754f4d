import { useNavigation } from '@react-navigation/native';
import UserPlus from 'lucide-react-native/icons/user-plus';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { useSignal } from '../../lib/signal.ts';
import { Banner } from '../../ui/index.ts';
import { useMe } from '../../account/index.ts';
import { useLogQuery } from '../../log/index.ts';
import { storedSignal } from '../../lib/storedSignal.ts';

const FIRST_ENTRIES = 3;

const offered = storedSignal('invite-banner-dismissed', z.boolean());

/** Offers a household's only caregiver the invite after their first entries, until they have answered once. */
export function InviteBanner(): ReactElement | null {
  const { t } = useTranslation('account');
  const { navigate } = useNavigation();
  const { members, formerMembers, invites = [] } = useMe();
  const isOpen = useSignal(offered) === null && members.length + formerMembers.length + invites.length <= 1;
  const first = useLogQuery(async (read) => (isOpen ? read.starts({ limit: FIRST_ENTRIES }) : []), [isOpen]);
  if (!isOpen || (first?.length ?? 0) < FIRST_ENTRIES) return null;

  function accept(): void {
    void offered.save(true);
    navigate('Household');
  }

  return (
    <Banner
      icon={UserPlus}
      message={t('invite.prompt')}
      action={{ label: t('invite.promptAction'), onPress: accept }}
      onDismiss={() => offered.save(true)}
      testID="invite-banner"
    />
  );
}
