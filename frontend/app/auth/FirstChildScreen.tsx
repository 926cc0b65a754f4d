import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ErrorBanner, Screen } from '../../src/ui/index.ts';
import { AccountRows } from '../../src/features/household/AccountRows.tsx';
import { ChildFields } from '../../src/features/household/ChildFields.tsx';
import { useChildForm } from '../../src/features/household/useChildForm.ts';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';

export function FirstChildScreen({ navigation }: ScreenPropsOf<'FirstChild'>): ReactElement {
  const { t } = useTranslation('account');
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
      <Button
        compact
        variant="text"
        label={t('setup.join')}
        onPress={() => navigation.navigate('EnterCode')}
        testID="setup-join"
      />
      <AccountRows />
    </Screen>
  );
}
