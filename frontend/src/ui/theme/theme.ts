import { createContext, use } from 'react';
import { StyleSheet, type ImageStyle, type TextStyle, type ViewStyle } from 'react-native';
import {
  lightColors,
  lightPeople,
  lightTones,
  nightColors,
  nightPeople,
  nightTones,
  type Colors,
  type Tone,
  type ToneName,
} from './palette.ts';
import { radius, size, space, type } from './scale.ts';

export interface Theme {
  dark: boolean;
  colors: Colors;
  tones: Record<ToneName, Tone>;
  /** Caregivers' colours. A `bg` also serves as text on a card or the page. */
  people: Tone[];
  shadows: Record<'card' | 'hero' | 'button' | 'dock', ViewStyle>;
  space: typeof space;
  radius: typeof radius;
  size: typeof size;
  type: typeof type;
}

const scale = { space, radius, size, type };

export const lightTheme: Theme = {
  ...scale,
  dark: false,
  colors: lightColors,
  tones: lightTones,
  people: lightPeople,
  shadows: {
    card: { boxShadow: '0 4px 12px rgba(27, 94, 53, 0.06)' },
    hero: { boxShadow: '0 6px 18px rgba(27, 94, 53, 0.1)' },
    button: { boxShadow: '0 8px 14px rgba(27, 94, 53, 0.25)' },
    dock: { boxShadow: '0 -4px 16px rgba(27, 94, 53, 0.12)' },
  },
};

export const nightTheme: Theme = {
  ...scale,
  dark: true,
  colors: nightColors,
  tones: nightTones,
  people: nightPeople,
  shadows: { card: {}, hero: {}, button: {}, dock: {} },
};

export const ThemeContext = createContext(lightTheme);

export function useTheme(): Theme {
  return use(ThemeContext);
}

/** Returns the hook that gives the current theme's style sheet, which is built when it is first needed. */
export function makeStyles<T extends Record<string, ViewStyle | TextStyle | ImageStyle>>(
  build: (theme: Theme) => T,
): () => T {
  const sheets = new Map<Theme, T>();
  function sheetFor(theme: Theme): T {
    const sheet = sheets.get(theme) ?? StyleSheet.create(build(theme));
    sheets.set(theme, sheet);
    return sheet;
  }
  return function useStyles() {
    return sheetFor(useTheme());
  };
}
