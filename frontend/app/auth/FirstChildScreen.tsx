import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button, ErrorBanner, Screen, toastError } from '../../src/ui/index.ts';
import { ChildFields } from '../../src/features/household/ChildFields.tsx';
import { askToSignOut } from '../../src/features/household/departure.ts';
import { useChildForm } from '../../src/features/household/useChildForm.ts';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';
import { useMe } from '../../src/account/index.ts';

export function FirstChildScreen({ navigation }: ScreenPropsOf<'FirstChild'>): ReactElement {
  const { t } = useTranslation('account');
  const me = useMe();
  const form = useChildForm();
  const footer = (
    <>
      <ErrorBanner error={form.error} />
      <Button label={t('child.start')} loading={form.saving} onPress={form.submit} testID="child-save" />
    </>
  );
  return (
    <Screen
      testID="first-child-screen"
      title={t('child.firstTitle')}
      subtitle={t('child.firstSubtitle')}
      footer={footer}
    >
      <ChildFields form={form} />
      <View style={{ flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' }}>
        <Button
          compact
          variant="text"
          label={t('setup.join')}
          onPress={() => navigation.navigate('EnterCode')}
          testID="setup-join"
        />
        <Button
          compact
          variant="text"
          label={t('settings.signOut')}
          onPress={() => askToSignOut(me).catch(toastError)}
          testID="sign-out"
        />
      </View>
    </Screen>
  );
}
