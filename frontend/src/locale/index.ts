import { translateSymbolsWith } from '@baby-log/domain/words';
import i18next from 'i18next';
import { initReactI18next } from 'react-i18next';
import { en } from './en/index.ts';

declare module 'i18next' {
  interface CustomTypeOptions {
    defaultNS: 'common';
    resources: typeof en;
  }
}

/** For code outside React. Screens call `useTranslation(namespace)`. */
export const i18n = i18next;

export function startI18n(): void {
  void i18n.use(initReactI18next).init({
    lng: 'en',
    resources: { en },
    defaultNS: 'common',
    initAsync: false,
    // Text components never read markup.
    interpolation: { escapeValue: false },
  });
  translateSymbolsWith(i18n);
}
