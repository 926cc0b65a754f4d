import { deviceZone } from '@baby-log/domain/days';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { toast } from '../../src/ui/index.ts';
import { EntryForm } from '../../src/features/entry/EntryForm.tsx';
import { openForm, type FormTarget } from '../../src/features/entry/form/open.ts';
import type { FormSubject } from '../../src/features/entry/form/values.ts';
import { useLog } from '../../src/log/index.ts';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';
import { useMe, useSelectedChild } from '../../src/account/index.ts';

/** Reads the entry once: a change from another phone must not rewrite a form that someone is filling in. */
export function EntrySheet({ route: { params }, navigation }: ScreenPropsOf<'EntrySheet'>): ReactElement | null {
  const { t } = useTranslation(['entry', 'common']);
  const { store } = useLog();
  const { children, settings } = useMe();
  const { child } = useSelectedChild();
  const [opened, setOpened] = useState<{ subject: FormSubject; key: string }>();

  const open = useEffectEvent((target: FormTarget) => {
    // A link may name no child, or one of another household.
    const known = 'eventId' in target || children.some(({ id }) => id === target.childId);
    return openForm(store, known ? target : { ...target, childId: child.id }, {
      units: settings.units,
      zone: deviceZone,
    });
  });
  const giveUp = useEffectEvent((reason: 'gone' | 'common:failed') => {
    toast(t(reason));
    navigation.goBack();
  });
  useEffect(() => {
    open({ ...params }).then(
      (subject) => (subject ? setOpened({ subject, key: JSON.stringify(params) }) : giveUp('gone')),
      () => giveUp('common:failed'),
    );
  }, [params]);

  return opened ? <EntryForm key={opened.key} subject={opened.subject} /> : null;
}
