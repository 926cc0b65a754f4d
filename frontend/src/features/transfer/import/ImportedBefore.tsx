import { toMs } from '@baby-log/domain/time';
import type { EarlierImport } from '@baby-log/domain/transfer';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useChildNames } from '../../../account/useChildNames.ts';
import { Banner } from '../../../ui/index.ts';
import { importTime } from './importTime.ts';

export function ImportedBefore({ earlier }: { earlier: EarlierImport[] }): ReactElement[] {
  const { t } = useTranslation('transfer');
  const childNames = useChildNames();
  return earlier.map(({ at, childIds, forOther }) => (
    <Banner
      key={at}
      testID="import-before"
      tone={forOther ? 'warning' : 'brand'}
      title={t('earlier.title')}
      message={t(forOther ? 'earlier.forOther' : 'earlier.forSame', {
        when: importTime(toMs(at)),
        names: childNames(...childIds),
      })}
    />
  ));
}
