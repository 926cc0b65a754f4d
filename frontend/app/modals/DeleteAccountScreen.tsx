import { SECOND } from '@baby-log/domain/time';
import { useMutation, useQuery } from '@tanstack/react-query';
import Download from 'lucide-react-native/icons/download';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Button, Card, ErrorBanner, Screen, Text, TextField, toast } from '../../src/ui/index.ts';
import { depart, heirNotice, lossWarning } from '../../src/features/household/departure.ts';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';
import { deleteAccount } from '../../src/features/session/account.ts';
import { useMe } from '../../src/account/index.ts';

export function DeleteAccountScreen({ navigation }: ScreenPropsOf<'DeleteAccount'>): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  const me = useMe();
  const [typed, setTyped] = useState('');
  const word = t('deletion.word');
  const heir = heirNotice(me);
  const loss = useQuery({ queryKey: ['loss'], queryFn: () => lossWarning(me), gcTime: 0, refetchInterval: 2 * SECOND });

  const { error, isPending, mutate } = useMutation({
    async mutationFn() {
      if (await depart(me, (deleteHousehold) => deleteAccount(me, deleteHousehold))) toast(t('deletion.done'));
    },
  });

  const footer = (
    <>
      <ErrorBanner error={error} />
      <Button
        variant="dangerSolid"
        label={t('deletion.submit')}
        disabled={loss.isPending || typed.trim().toUpperCase() !== word}
        loading={isPending}
        onPress={() => mutate()}
        testID="delete-submit"
      />
    </>
  );
  return (
    <Screen testID="delete-account-screen" title={t('deletion.title')} footer={footer}>
      {loss.data ? <Banner tone="warning" message={loss.data} testID="delete-unsynced" /> : null}
      <Card>
        <Text variant="cardTitle" color="error">
          {t('deletion.heading')}
        </Text>
        <Text>{t('deletion.account')}</Text>
        {me.household && (
          <Text>
            {t(me.members.length > 1 ? 'deletion.shared' : 'deletion.alone', { household: me.household.name })}
          </Text>
        )}
        {heir ? <Text>{heir}</Text> : null}
        {me.children.length > 0 && (
          <Button
            compact
            variant="secondary"
            icon={Download}
            label={t('deletion.export')}
            onPress={() => navigation.navigate('Export')}
            testID="delete-export"
          />
        )}
      </Card>
      <TextField
        label={t('common:typeToConfirm', { word })}
        value={typed}
        onChangeText={setTyped}
        autoCapitalize="characters"
        autoCorrect={false}
        testID="delete-word"
      />
    </Screen>
  );
}
