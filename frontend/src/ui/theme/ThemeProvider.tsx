import { StatusBar } from 'expo-status-bar';
import { useEffect, type ReactElement, type ReactNode } from 'react';
import { useColorScheme } from 'react-native';
import { PaperProvider, useTheme as usePaperTheme, type MD3Theme } from 'react-native-paper';
import { applyTheme } from './applyTheme';
import { lightTheme, nightTheme, ThemeContext, type Theme } from './theme.ts';

function toPaperTheme(base: MD3Theme, { dark, colors, tones, type }: Theme): MD3Theme {
  const font = { fontFamily: 'System', letterSpacing: 0 };
  return {
    ...base,
    dark,
    fonts: {
      ...base.fonts,
      default: { ...base.fonts.default, ...font },
      bodyLarge: { ...font, ...type.body },
      bodyMedium: { ...font, ...type.chip },
      labelLarge: { ...font, ...type.chip },
    },
    colors: {
      ...base.colors,
      primary: colors.brand,
      onPrimary: colors.onBrand,
      primaryContainer: colors.tint,
      onPrimaryContainer: colors.brand,
      secondaryContainer: colors.tint,
      onSecondaryContainer: colors.brand,
      background: colors.page,
      onBackground: colors.text,
      surface: colors.card,
      onSurface: colors.text,
      surfaceVariant: colors.tint,
      onSurfaceVariant: colors.supporting,
      outline: colors.outline,
      outlineVariant: colors.border,
      error: colors.error,
      onError: colors.onError,
      errorContainer: tones.error.bg,
      surfaceDisabled: tones.neutral.bg,
      onSurfaceDisabled: `${colors.quiet}99`,
      inverseSurface: colors.toast,
      inverseOnSurface: colors.onToast,
      inversePrimary: colors.toastAction,
      backdrop: colors.scrim,
    },
  };
}

export function ThemeProvider({ children }: { children: ReactNode }): ReactElement {
  const theme = useColorScheme() === 'dark' ? nightTheme : lightTheme;
  // Paper's default. Importing one of its themes by name would bring the whole library into the bundle.
  const paperTheme = toPaperTheme(usePaperTheme(), theme);
  useEffect(() => applyTheme(theme), [theme]);
  return (
    <PaperProvider theme={paperTheme}>
      <StatusBar style="auto" />
      <ThemeContext value={theme}>{children}</ThemeContext>
    </PaperProvider>
  );
}
