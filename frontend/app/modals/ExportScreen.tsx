import Archive from 'lucide-react-native/icons/archive';
import Table from 'lucide-react-native/icons/table';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native-paper';
import { Banner, Row, RowGroup, Screen } from '../../src/ui/index.ts';
import { useSyncStatus } from '../../src/log/index.ts';
import { ReportForm } from '../../src/features/transfer/export/ReportForm.tsx';
import { useExport } from '../../src/features/transfer/export/useExport.ts';

const FILES = [
  { kind: 'csv', icon: Table },
  { kind: 'backup', icon: Archive },
] as const;

export function ExportScreen(): ReactElement {
  const { t } = useTranslation(['transfer', 'common']);
  const { firstSync } = useSyncStatus();
  const flow = useExport();
  return (
    <Screen testID="export-screen" title={t('export.title')}>
      {flow.error ? <Banner tone="error" testID="export-error" message={flow.error} /> : null}
      {firstSync && <Banner tone="warning" testID="export-behind" message={t('export.behind')} />}
      <RowGroup title={t('export.everything')}>
        {FILES.map(({ kind, icon }) => (
          <Row
            key={kind}
            testID={`export-${kind}`}
            icon={icon}
            label={t(`export.${kind}`)}
            detail={t(`export.${kind}Detail`)}
            trailing={flow.busy === kind && <ActivityIndicator size={20} aria-label={t('common:loading')} />}
            onPress={flow[kind]}
          />
        ))}
      </RowGroup>
      <ReportForm busy={flow.busy === 'pdf'} onCreate={flow.pdf} />
    </Screen>
  );
}
