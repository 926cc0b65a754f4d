import { useEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { toast } from '../../ui/index.ts';

/** Says why the log has gone, when the user leaves or is removed while the app is open, unless a screen does. */
export function useDepartureNotice(householdName: string | undefined, explained: boolean): void {
  const { t } = useTranslation('account');
  const before = useRef(householdName);
  useEffect(() => {
    if (before.current && !householdName && !explained) toast(t('household.gone', { household: before.current }));
    before.current = householdName;
  }, [householdName, explained, t]);
}
