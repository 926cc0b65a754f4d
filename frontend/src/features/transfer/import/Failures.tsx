import type { Failure } from '@baby-log/domain/transfer';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Row, RowGroup } from '../../../ui/index.ts';

const SHOWN_AT_FIRST = 5;
const SHOWN_PER_TAP = 50;

export function Failures({ failures }: { failures: Failure[] }): ReactElement | null {
  const { t } = useTranslation(['transfer', 'importFailures']);
  const [shown, setShown] = useState(SHOWN_AT_FIRST);
  if (failures.length === 0) return null;
  return (
    <RowGroup title={t('preview.leftOut')}>
      {failures.slice(0, shown).map(({ file, row, reason }, index) => (
        <Row
          key={index}
          testID="import-failure"
          label={row === null ? file : t('preview.row', { file, row })}
          detail={t(`importFailures:${reason.code}`, { ...reason.values })}
        />
      ))}
      {failures.length > shown && (
        <Row
          testID="import-more-failures"
          label={t('preview.more', { count: failures.length - shown })}
          onPress={() => setShown(shown + SHOWN_PER_TAP)}
        />
      )}
    </RowGroup>
  );
}
