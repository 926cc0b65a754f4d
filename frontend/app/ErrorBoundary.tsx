import type { ReactElement, ReactNode } from 'react';
import { ErrorBoundary as Boundary, type FallbackProps } from 'react-error-boundary';
import { useTranslation } from 'react-i18next';
import { count } from '../src/account/usage/count.ts';
import { Rescue } from '../src/features/recovery/Rescue.tsx';

function Crashed({ resetErrorBoundary }: FallbackProps): ReactElement {
  const { t } = useTranslation('account');
  return <Rescue title={t('failure.crash')} message={t('failure.crashHelp')} retry={() => resetErrorBoundary()} />;
}

export function ErrorBoundary({ children }: { children: ReactNode }): ReactElement {
  return (
    <Boundary FallbackComponent={Crashed} onError={() => count('error_screen')}>
      {children}
    </Boundary>
  );
}
