import type { Theme } from './theme.ts';

/** Colours the page behind the app, and the browser's own pickers and scroll bars. */
export function applyTheme({ dark, colors }: Theme): void {
  const { style } = document.documentElement;
  style.colorScheme = dark ? 'dark' : 'light';
  style.backgroundColor = colors.page;
}
