import type { ReactElement, ReactNode } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { useTranslation } from 'react-i18next';
import { Banner } from '../components/index.ts';

interface Props {
  /** What the row shows. The row is drawn again when this changes. */
  subject: unknown;
  action?: { label: string; onPress: () => void };
  children: ReactNode;
}

function NotShown({ action }: Pick<Props, 'action'>): ReactElement {
  const { t } = useTranslation('timeline');
  return <Banner testID="not-shown" tone="neutral" message={t('row.notShown')} action={action} />;
}

/** Keeps an entry that cannot be drawn from taking the screen with it. */
export function RowBoundary({ subject, action, children }: Props): ReactElement {
  return (
    <ErrorBoundary resetKeys={[subject]} fallback={<NotShown action={action} />}>
      {children}
    </ErrorBoundary>
  );
}
