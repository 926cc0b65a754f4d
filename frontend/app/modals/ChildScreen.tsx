import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ErrorBanner, Screen, toast } from '../../src/ui/index.ts';
import { ChildFields } from '../../src/features/household/ChildFields.tsx';
import { RetireChild } from '../../src/features/household/RetireChild.tsx';
import { useChildForm } from '../../src/features/household/useChildForm.ts';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';
import { useConfirmDiscard } from '../../src/ui/navigation/useConfirmDiscard.ts';
import { useMe } from '../../src/account/index.ts';

export function ChildScreen({ navigation, route }: ScreenPropsOf<'Child'>): ReactElement {
  const { t } = useTranslation(['account', 'common']);
  const child = useMe().children.find(({ id }) => id === route.params?.childId);
  const form = useChildForm(child);
  const [opened] = useState(child);
  const deleted = child ? undefined : opened;
  const isOver = form.saved || Boolean(deleted);
  useConfirmDiscard(form.dirty && !isOver);

  useEffect(() => {
    if (deleted) toast(t('child.deleted', { name: deleted.name }));
    if (isOver) navigation.goBack();
  }, [deleted, isOver, navigation, t]);

  const footer = (
    <>
      <ErrorBanner error={form.error} />
      <Button label={t('common:save')} loading={form.saving} onPress={form.submit} testID="child-save" />
    </>
  );
  return (
    <Screen testID="child-screen" title={t(opened ? 'child.editTitle' : 'child.addTitle')} footer={footer}>
      <ChildFields form={form} />
      {child && <RetireChild child={child} onDone={navigation.goBack} />}
    </Screen>
  );
}
