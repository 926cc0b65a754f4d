import UserCheck from 'lucide-react-native/icons/user-check';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { useHousehold, useMe } from '../../account/index.ts';
import { useSignal } from '../../lib/signal.ts';
import { storedSignal } from '../../lib/storedSignal.ts';
import { Banner } from '../../ui/index.ts';

/** The latest join that this phone's user knows of. */
const seenJoin = storedSignal('seen-join', z.object({ householdId: z.string(), joinedAt: z.string() }));

/** Names those who have joined since this phone first showed the household, until it is dismissed. */
export function JoinedBanner(): ReactElement | null {
  const { t } = useTranslation(['account', 'format']);
  const { user, members } = useMe();
  const householdId = useHousehold().id;
  const seen = useSignal(seenJoin);
  const joinedAt = members.at(-1)?.joinedAt ?? '';
  const isFirstLook = seen !== undefined && seen?.householdId !== householdId;

  useEffect(() => {
    if (isFirstLook) void seenJoin.save({ householdId, joinedAt });
  }, [isFirstLook, householdId, joinedAt]);

  if (!seen || isFirstLook) return null;
  const newcomers = members.filter((member) => member.joinedAt > seen.joinedAt && member.userId !== user.id);
  if (newcomers.length === 0) return null;
  const names = newcomers.map(({ displayName }) => displayName).join(t('format:comma'));
  return (
    <Banner
      icon={UserCheck}
      message={t('household.newcomers', { names, count: newcomers.length })}
      onDismiss={() => seenJoin.save({ householdId, joinedAt })}
      testID="joined-banner"
    />
  );
}
