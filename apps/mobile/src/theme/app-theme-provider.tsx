import { DarkTheme, DefaultTheme, type Theme, ThemeProvider } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { type ReactNode, useMemo } from 'react';
import {
  configureFonts,
  DefaultTheme as PaperDefaultTheme,
  type MD3Theme,
  PaperProvider,
} from 'react-native-paper';

import { darkColors, lightColors } from './colors';
import { TEXT_VARIANTS } from './typography';

function buildThemes(isDark: boolean): { paperTheme: MD3Theme; navigationTheme: Theme } {
  const colors = isDark ? darkColors : lightColors;
  return {
    paperTheme: {
      ...PaperDefaultTheme,
      dark: isDark,
      fonts: configureFonts({ config: { fontFamily: TEXT_VARIANTS.body.fontFamily, letterSpacing: 0 } }),
      colors: {
        ...PaperDefaultTheme.colors,
        ...colors,
        error: colors.statusDown,
        inverseSurface: colors.toast,
      },
    },
    navigationTheme: {
      ...(isDark ? DarkTheme : DefaultTheme),
      colors: {
        primary: colors.primary,
        background: colors.background,
        card: colors.surface,
        text: colors.onSurface,
        border: colors.outlineVariant,
        notification: colors.statusDown,
      },
    },
  };
}

export function AppThemeProvider({ isDark, children }: { isDark: boolean; children: ReactNode }): ReactNode {
  const { paperTheme, navigationTheme } = useMemo(() => buildThemes(isDark), [isDark]);
  return (
    <ThemeProvider value={navigationTheme}>
      <PaperProvider theme={paperTheme}>
        <StatusBar style={isDark ? 'light' : 'dark'} />
        {children}
      </PaperProvider>
    </ThemeProvider>
  );
}
