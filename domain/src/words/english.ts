import { createInstance, type i18n } from 'i18next';
import type { Reason } from '../transfer/index.ts';
import { importFailures } from './importFailures.ts';
import { trialReminder } from './trialReminder.ts';
import { units } from './units.ts';

let instance: i18n | undefined;

/** For the server and the command line, which speak English only. */
export function english(): i18n {
  if (instance) return instance;
  instance = createInstance();
  void instance.init({
    lng: 'en',
    resources: { en: { importFailures, trialReminder, units } },
    initAsync: false,
    interpolation: { escapeValue: false },
  });
  return instance;
}

export function englishReason({ code, values }: Reason): string {
  return english().t(`importFailures:${code}`, { ...values });
}
