import FileDown from 'lucide-react-native/icons/file-down';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, Row, RowGroup } from '../../../ui/index.ts';
import { PastImports } from './PastImports.tsx';

const SOURCES = ['huckleberry', 'nara', 'baby-tracker', 'baby-connect', 'backup'] as const;

export function Intro(): ReactElement {
  const { t } = useTranslation('transfer');
  return (
    <>
      <EmptyState icon={FileDown} title={t('import.heading')} message={t('import.intro')} />
      <PastImports />
      <RowGroup title={t('import.works')}>
        {SOURCES.map((source) => (
          <Row
            key={source}
            testID={`import-source-${source}`}
            label={t(`import.sources.${source}.name`)}
            detail={t(`import.sources.${source}.file`)}
          />
        ))}
      </RowGroup>
    </>
  );
}
