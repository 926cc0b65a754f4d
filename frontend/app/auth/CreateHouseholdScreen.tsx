import { MAX_NAME_LENGTH } from '@baby-log/domain/wire';
import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button, ErrorBanner, FormField, Screen } from '../../src/ui/index.ts';
import { createHousehold } from '../../src/features/household/requests.ts';

export function CreateHouseholdScreen(): ReactElement {
  const { t } = useTranslation('account');
  const { control, handleSubmit } = useForm<{ name: string }>({ defaultValues: { name: t('create.suggestion') } });
  const { error, isPending, mutate } = useMutation({ mutationFn: createHousehold });
  const submit = handleSubmit(({ name }) => mutate(name.trim()));
  return (
    <Screen
      testID="create-household-screen"
      title={t('create.title')}
      footer={<Button label={t('create.submit')} loading={isPending} onPress={submit} testID="household-create" />}
    >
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
      <ErrorBanner error={error} />
    </Screen>
  );
}
