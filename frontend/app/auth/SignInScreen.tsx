import Mail from 'lucide-react-native/icons/mail';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useServerConfig } from '../../src/api/useServerConfig.ts';
import { Banner, Button, Screen, Text } from '../../src/ui/index.ts';
import { heldInvite } from '../../src/account/heldInvite.ts';
import { limitText } from '../../src/locale/limitText.ts';
import { storedMe } from '../../src/account/me.ts';
import { DemoSignIn, GoogleSignIn, SignInError } from '../../src/features/session/SignInControls.tsx';
import { sessionRefusal } from '../../src/api/tokens.ts';
import { Welcome } from '../../src/features/session/Welcome.tsx';
import { useSignal } from '../../src/lib/signal.ts';

function Controls(): ReactElement {
  const { t } = useTranslation();
  const { data: config, error, isFetching, refetch } = useServerConfig();
  if (config?.demo) return <DemoSignIn />;
  if (config?.google) return <GoogleSignIn google={config.google} />;
  return (
    <>
      <SignInError error={error} />
      <Button
        label={t(error ? 'retry' : 'loading')}
        loading={isFetching}
        onPress={() => refetch()}
        testID="sign-in-retry"
      />
    </>
  );
}

export function SignInScreen(): ReactElement {
  const { t } = useTranslation('account');
  const invite = useSignal(heldInvite);
  const expired = Boolean(useSignal(storedMe));
  const why = [limitText(useSignal(sessionRefusal)), t('signIn.expiredHelp')].join(' ').trim();
  return (
    <Screen testID="sign-in-screen" footer={<Controls />}>
      {invite && (
        <Banner
          icon={Mail}
          title={t('signIn.invited')}
          message={t('signIn.invitedHelp', invite)}
          testID="sign-in-invited"
        />
      )}
      {expired && <Banner title={t('signIn.expired')} message={why} testID="sign-in-expired" />}
      <Welcome />
      <Text variant="detail" center>
        {t('signIn.privacy')}
      </Text>
    </Screen>
  );
}
