import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../ui/index.ts';
import { useMe } from '../../account/index.ts';
import { postponedIn, useKeptLog } from './keptLogs.ts';

/** The way back to a kept log, for someone who put off deciding. */
export function KeptLogBanner(): ReactElement | null {
  const { t } = useTranslation('account');
  const kept = useKeptLog(useMe());
  if (!kept) return null;
  return (
    <Banner
      tone="warning"
      message={t('kept.reminder', { household: kept.me.household?.name ?? '' })}
      action={{ label: t('kept.review'), onPress: () => postponedIn.set(null) }}
      testID="kept-banner"
    />
  );
}
