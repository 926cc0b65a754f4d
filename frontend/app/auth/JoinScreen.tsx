import type { InvitePreview } from '@baby-log/domain/wire';
import { useMutation, useQuery } from '@tanstack/react-query';
import HouseHeart from 'lucide-react-native/icons/house-heart';
import KeyRound from 'lucide-react-native/icons/key-round';
import { useEffect, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { apiErrorOf, errorMessage } from '../../src/api/errors.ts';
import { Banner, Button, confirm, EmptyState, Loading, Screen, toast } from '../../src/ui/index.ts';
import { unsyncedWarning } from '../../src/features/household/departure.ts';
import { dropInvite } from '../../src/account/heldInvite.ts';
import { invitePreview, isInvalidCode, redeemInvite } from '../../src/features/household/requests.ts';
import { useMe } from '../../src/account/index.ts';
import { space } from '../../src/ui/theme/index.ts';

function Page({ action, children }: { action: ReactNode; children: ReactNode }): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  const label = t(action ? 'join.decline' : 'common:continue');
  const leave = (
    <Button variant={action ? 'text' : 'primary'} label={label} onPress={dropInvite} testID="join-decline" />
  );
  return (
    <Screen
      testID="join-screen"
      footer={
        <>
          {action}
          {leave}
        </>
      }
    >
      <View style={{ flexGrow: 1, justifyContent: 'center', gap: space.md }}>{children}</View>
    </Screen>
  );
}

function InvalidCode(): ReactElement {
  const { t } = useTranslation('account');
  return (
    <Page action={null}>
      <EmptyState icon={KeyRound} tone="warning" title={t('join.invalid')} message={t('join.invalidHelp')} />
    </Page>
  );
}

function Invitation({ code, preview }: { code: string; preview: InvitePreview }): ReactElement {
  const { t } = useTranslation('account');
  const { household } = useMe();
  const { householdId, householdName, invitedBy } = preview;
  const belongs = household?.id === householdId;

  useEffect(() => {
    if (!belongs) return;
    toast(t('join.joined', { household: householdName }));
    void dropInvite();
  }, [belongs, householdName, t]);

  const { error, isPending, mutate } = useMutation({
    async mutationFn() {
      const message = await unsyncedWarning();
      const question = { title: t('join.title', { household: householdName }), confirmLabel: t('join.accept') };
      if (!message || (await confirm({ ...question, message, destructive: true }))) await redeemInvite(code);
    },
  });

  if (isInvalidCode(error)) return <InvalidCode />;
  const own = { household: household?.name ?? '' };
  const failure =
    error && (apiErrorOf(error)?.code === 'already_in_household' ? t('join.conflict', own) : errorMessage(error));
  return (
    <Page
      action={<Button label={t('join.accept')} loading={isPending} onPress={() => mutate()} testID="join-accept" />}
    >
      <EmptyState
        icon={HouseHeart}
        title={t('join.title', { household: householdName })}
        message={t('join.message', { name: invitedBy })}
      />
      {failure ? (
        <Banner tone="error" message={failure} testID="join-error" />
      ) : (
        household && !belongs && <Banner tone="warning" message={t('join.replaces', own)} testID="join-replaces" />
      )}
    </Page>
  );
}

/** Shows whose invite this is before joining. The invite is kept until the user or the server has decided. */
export function JoinScreen({ code }: { code: string }): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  const { data, error, isFetching, refetch } = useQuery({
    ...invitePreview(code),
    refetchOnMount: false,
    refetchOnReconnect: false,
  });
  if (isInvalidCode(error)) return <InvalidCode />;
  if (data) return <Invitation code={code} preview={data} />;
  const retry = (
    <Button
      label={t(error ? 'common:retry' : 'common:loading')}
      loading={isFetching}
      onPress={() => refetch()}
      testID="join-retry"
    />
  );
  return (
    <Page action={retry}>
      {error ? (
        <EmptyState icon={KeyRound} tone="warning" title={t('join.codeTitle')} message={errorMessage(error)} />
      ) : (
        <Loading />
      )}
    </Page>
  );
}
