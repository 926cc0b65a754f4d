import type { ReactElement } from 'react';
import { errorMessage } from '../api/errors.ts';
import { Banner } from './Banner.tsx';

/** Says why a call to the server failed. Shows nothing without an error. */
export function ErrorBanner({ error }: { error: unknown }): ReactElement | null {
  return error ? <Banner tone="error" message={errorMessage(error)} testID="request-error" /> : null;
}
