import { useSyncExternalStore } from 'react';
import { useTranslation } from 'react-i18next';
import { useLog } from '../../log/index.ts';

/** Words that say that nothing was logged. Until the log has arrived that is not known, so `meanwhile` stands for them. */
export function useNothingYet(): (words: string, meanwhile?: string) => string {
  const { t } = useTranslation('home');
  const { sync } = useLog();
  const fetching = useSyncExternalStore(sync.subscribe, () => sync.status.firstSync);
  return (words, meanwhile) => (fetching ? (meanwhile ?? t('glance.none')) : words);
}
