import type { i18n } from 'i18next';
import { english } from './english.ts';
import { units } from './units.ts';

type Symbols = Record<keyof typeof units, string>;

let translator: i18n | undefined;
let translated: Symbols | undefined;

/** From now on amounts and durations are in this translator's language, and no longer in the server's. */
export function translateSymbolsWith(app: i18n): void {
  translator = app;
  translated = undefined;
}

/** Translated once, since every row of a list asks for them. */
export function symbols(): Symbols {
  if (translated) return translated;
  const { t } = translator ?? english();
  const keys = Object.keys(units) as (keyof Symbols)[];
  translated = Object.fromEntries(keys.map((key) => [key, t(`units:${key}`)])) as Symbols;
  return translated;
}
