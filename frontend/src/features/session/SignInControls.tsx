import { MAX_NAME_LENGTH, type ServerConfig } from '@baby-log/domain/wire';
import { useMutation } from '@tanstack/react-query';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { isOffline, statusOf } from '../../api/errors.ts';
import { Banner, Button, ErrorBanner, FormField } from '../../ui/index.ts';
import { signIn } from './account.ts';
import { askGoogle } from './google.ts';

export function GoogleSignIn({ google }: { google: NonNullable<ServerConfig['google']> }): ReactElement {
  const { t } = useTranslation('account');
  const { error, isPending, mutate } = useMutation({
    async mutationFn() {
      const idToken = await askGoogle(google);
      if (idToken) await signIn({ idToken });
    },
  });
  // An error without a status comes from Google's page; a 401 is the server refusing Google's token.
  const refused = error && !isOffline(error) && (statusOf(error) ?? 401) === 401;
  return (
    <>
      {refused ? (
        <Banner tone="error" message={t('signIn.refused')} testID="sign-in-refused" />
      ) : (
        <SignInError error={error} />
      )}
      <Button label={t('signIn.google')} loading={isPending} onPress={() => mutate()} testID="sign-in-google" />
    </>
  );
}

export function DemoSignIn(): ReactElement {
  const { t } = useTranslation('account');
  const { control, handleSubmit } = useForm({ defaultValues: { name: '' } });
  const { error, isPending, mutate } = useMutation({ mutationFn: signIn });
  const submit = handleSubmit(({ name }) => mutate({ name: name.trim() }));
  return (
    <>
      <SignInError error={error} />
      <FormField
        control={control}
        name="name"
        label={t('signIn.name')}
        placeholder={t('signIn.namePlaceholder')}
        hint={t('signIn.demoHint')}
        validate={(name) => name.trim() !== '' || t('signIn.nameRequired')}
        maxLength={MAX_NAME_LENGTH}
        autoCapitalize="words"
        returnKeyType="go"
        onSubmitEditing={() => submit()}
        testID="sign-in-name"
      />
      <Button label={t('signIn.submit')} loading={isPending} onPress={submit} testID="sign-in-submit" />
    </>
  );
}

export function SignInError({ error }: { error: unknown }): ReactElement {
  const { t } = useTranslation('account');
  if (!isOffline(error)) return <ErrorBanner error={error} />;
  return (
    <Banner
      tone="warning"
      icon={WifiOff}
      title={t('signIn.offline')}
      message={t('signIn.offlineHelp')}
      testID="sign-in-offline"
    />
  );
}
