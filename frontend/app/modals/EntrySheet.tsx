import { deviceZone } from '@baby-log/domain/days';
import { useEffect, useEffectEvent, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { toast } from '../../src/ui/index.ts';
import { EntryForm } from '../../src/features/entry/EntryForm.tsx';
import { followLink, type Missing } from '../../src/features/entry/form/followLink.ts';
import type { FormTarget } from '../../src/features/entry/form/open.ts';
import type { FormSubject } from '../../src/features/entry/form/values.ts';
import { Fetching } from '../../src/features/entry/sheet/Fetching.tsx';
import { useLog } from '../../src/log/index.ts';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';
import { useMe, useSelectedChild } from '../../src/account/index.ts';

type Failure = Missing | 'common:failed';

/** Reads the entry once: a change from another phone must not rewrite a form that someone is filling in. */
export function EntrySheet({ route: { params }, navigation }: ScreenPropsOf<'EntrySheet'>): ReactElement | null {
  const { t } = useTranslation(['entry', 'common']);
  const log = useLog();
  const { children, settings } = useMe();
  const { child } = useSelectedChild();
  const [opened, setOpened] = useState<{ subject: FormSubject; key: string }>();
  const [fetching, setFetching] = useState(false);

  const open = useEffectEvent((target: FormTarget, onWait: () => void) => {
    // A link may name no child, or one of another household.
    const known = 'eventId' in target || children.some(({ id }) => id === target.childId);
    const view = { units: settings.units, zone: deviceZone };
    return followLink(log, known ? target : { ...target, childId: child.id }, view, onWait);
  });
  const settle = useEffectEvent((result: FormSubject | Failure) => {
    if (typeof result !== 'string') return setOpened({ subject: result, key: JSON.stringify(params) });
    toast(t(result));
    navigation.goBack();
  });
  useEffect(() => {
    let wanted = true;
    void open({ ...params }, () => setFetching(true))
      .catch((): Failure => 'common:failed')
      .then((result) => wanted && settle(result));
    return () => {
      wanted = false;
    };
  }, [params]);

  if (opened) return <EntryForm key={opened.key} subject={opened.subject} />;
  return fetching ? <Fetching onCancel={navigation.goBack} /> : null;
}
