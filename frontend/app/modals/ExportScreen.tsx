import Archive from 'lucide-react-native/icons/archive';
import Table from 'lucide-react-native/icons/table';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native-paper';
import { errorMessage } from '../../src/api/errors.ts';
import { Banner, Row, RowGroup, Screen } from '../../src/ui/index.ts';
import { useSyncStatus } from '../../src/log/index.ts';
import { ReportForm } from '../../src/features/transfer/export/ReportForm.tsx';
import { useExport, type Export } from '../../src/features/transfer/export/useExport.ts';

const FILES = [
  { kind: 'csv', icon: Table },
  { kind: 'backup', icon: Archive },
] as const;

export function ExportScreen(): ReactElement {
  const { t } = useTranslation(['transfer', 'common']);
  const { firstSync } = useSyncStatus();
  const { mutate, isPending, variables, error } = useExport();
  const busy = isPending && variables.kind;
  const start = (wanted: Export): void => void (busy || mutate(wanted));
  return (
    <Screen testID="export-screen" title={t('export.title')}>
      {error && <Banner tone="error" testID="export-error" message={errorMessage(error)} />}
      {firstSync && <Banner tone="warning" testID="export-behind" message={t('export.behind')} />}
      <RowGroup title={t('export.everything')}>
        {FILES.map(({ kind, icon }) => (
          <Row
            key={kind}
            testID={`export-${kind}`}
            icon={icon}
            label={t(`export.${kind}`)}
            detail={t(`export.${kind}Detail`)}
            trailing={busy === kind && <ActivityIndicator size={20} aria-label={t('common:loading')} />}
            onPress={() => start({ kind })}
          />
        ))}
      </RowGroup>
      <ReportForm busy={busy === 'pdf'} onCreate={(choice) => start({ kind: 'pdf', choice })} />
    </Screen>
  );
}
