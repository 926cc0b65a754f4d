import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ErrorBanner, Screen } from '../../src/ui/index.ts';
import { ArchiveButton } from '../../src/features/household/ArchiveButton.tsx';
import { ChildFields } from '../../src/features/household/ChildFields.tsx';
import { useChildForm } from '../../src/features/household/useChildForm.ts';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';
import { useConfirmDiscard } from '../../src/ui/navigation/useConfirmDiscard.ts';
import { useMe } from '../../src/account/index.ts';

export function ChildScreen({ navigation, route }: ScreenPropsOf<'Child'>): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  const child = useMe().children.find(({ id }) => id === route.params?.childId);
  const form = useChildForm(child);
  useConfirmDiscard(form.dirty && !form.saved);

  useEffect(() => {
    if (form.saved) navigation.goBack();
  }, [form.saved, navigation]);

  const footer = (
    <>
      <ErrorBanner error={form.error} />
      <Button label={t('common:save')} loading={form.saving} onPress={form.submit} testID="child-save" />
    </>
  );
  return (
    <Screen testID="child-screen" title={t(child ? 'child.editTitle' : 'child.addTitle')} footer={footer}>
      <ChildFields form={form} />
      {child && <ArchiveButton child={child} onDone={navigation.goBack} />}
    </Screen>
  );
}
