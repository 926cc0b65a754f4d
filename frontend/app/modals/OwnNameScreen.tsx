import { MAX_NAME_LENGTH } from '@baby-log/domain/wire';
import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useAuthorName } from '../../src/account/index.ts';
import { setOwnName } from '../../src/features/household/requests.ts';
import { Button, ErrorBanner, FormField, Screen } from '../../src/ui/index.ts';
import { useConfirmDiscard } from '../../src/ui/navigation/useConfirmDiscard.ts';

export function OwnNameScreen(): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  const { control, handleSubmit, formState } = useForm({ defaultValues: { name: useAuthorName()({}) } });
  const { isDirty } = formState;
  const leave = useConfirmDiscard(isDirty);
  const { error, isPending, mutate } = useMutation({ mutationFn: setOwnName });
  const submit = handleSubmit(({ name }) => (isDirty ? mutate(name.trim(), { onSuccess: leave }) : leave()));
  const footer = (
    <>
      <ErrorBanner error={error} />
      <Button label={t('common:save')} loading={isPending} onPress={submit} testID="own-name-save" />
    </>
  );
  return (
    <Screen testID="own-name-screen" title={t('ownName.title')} footer={footer}>
      <FormField
        control={control}
        name="name"
        label={t('ownName.label')}
        hint={t('ownName.hint')}
        validate={(name) => name.trim() !== '' || t('child.nameRequired')}
        maxLength={MAX_NAME_LENGTH}
        autoCapitalize="words"
        autoCorrect={false}
        autoFocus
        selectTextOnFocus
        returnKeyType="done"
        onSubmitEditing={() => submit()}
        testID="own-name"
      />
    </Screen>
  );
}
