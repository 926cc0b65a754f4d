import { MAX_NAME_LENGTH } from '@baby-log/domain/wire';
import { useMutation } from '@tanstack/react-query';
import KeyRound from 'lucide-react-native/icons/key-round';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useMe } from '../../src/account/index.ts';
import { AccountRows } from '../../src/features/household/AccountRows.tsx';
import { createHousehold } from '../../src/features/household/requests.ts';
import { KeptLogBanner } from '../../src/features/recovery/KeptLogBanner.tsx';
import { Button, ErrorBanner, FormField, Screen } from '../../src/ui/index.ts';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';

export function HouseholdSetupScreen({ navigation }: ScreenPropsOf<'HouseholdSetup'>): ReactElement {
  const { t } = useTranslation('account');
  const { user } = useMe();
  const { control, handleSubmit } = useForm<{ name: string }>({ defaultValues: { name: t('create.suggestion') } });
  const { error, isPending, mutate } = useMutation({ mutationFn: createHousehold });
  const submit = handleSubmit(({ name }) => mutate(name.trim()));
  const footer = (
    <>
      <ErrorBanner error={error} />
      <Button label={t('setup.create')} loading={isPending} onPress={submit} testID="household-create" />
      <Button
        variant="secondary"
        icon={KeyRound}
        label={t('setup.join')}
        onPress={() => navigation.navigate('EnterCode')}
        testID="setup-join"
      />
    </>
  );
  return (
    <Screen
      testID="household-setup-screen"
      title={t('setup.title', { name: user.displayName })}
      subtitle={t('setup.subtitle')}
      footer={footer}
    >
      <KeptLogBanner />
      <FormField
        control={control}
        name="name"
        label={t('create.name')}
        hint={t('create.hint')}
        validate={(name) => name.trim() !== '' || t('create.nameRequired')}
        maxLength={MAX_NAME_LENGTH}
        selectTextOnFocus
        returnKeyType="go"
        onSubmitEditing={() => submit()}
        testID="household-name"
      />
      <AccountRows />
    </Screen>
  );
}
