import { setBackgroundColorAsync } from 'expo-system-ui';
import type { Theme } from './theme.ts';

/** Colours the window behind the app, which shows while the keyboard moves. */
export function applyTheme({ colors }: Theme): void {
  void setBackgroundColorAsync(colors.page);
}
