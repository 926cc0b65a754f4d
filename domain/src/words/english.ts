import { createInstance } from 'i18next';
import type { Reason } from '../transfer/index.ts';
import { importFailures } from './importFailures.ts';

/** For the command line, which speaks English only. */
export function englishReasons(): (reason: Reason) => string {
  const i18n = createInstance();
  void i18n.init({
    lng: 'en',
    resources: { en: { importFailures } },
    initAsync: false,
    interpolation: { escapeValue: false },
  });
  return ({ code, values }) => i18n.t(`importFailures:${code}`, { ...values });
}
