import { QueryClientProvider } from '@tanstack/react-query';
import { ThemeProvider as NavigationThemeProvider } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { type ReactNode, useEffect, useMemo } from 'react';
import { useColorScheme, useWindowDimensions } from 'react-native';
import { ThemeProvider as PaperThemeProvider, useTheme as usePaperTheme } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useTextScale } from '@/hooks/useTextScale';
import { WordsContext, wordsIn } from '@/i18n';
import { queryClient } from '@/services/queries';
import { applySystemTheme } from '@/services/systemUi';
import { useProfile } from '@/stores/profile';
import { useLanguage, useSettings } from '@/stores/settings';
import { PALETTES, type Theme } from '@/theme';
import { LayoutContext, ThemeContext } from '@/theme/context';
import { layoutFor } from '@/theme/layout';
import { navigationTheme, paperTheme } from '@/theme/libraryThemes';

/** Gives every page, and every library that draws, the book's colours and measures. */
export function AppProviders({ children }: { children: ReactNode }) {
  const system = useColorScheme() === 'dark' ? 'dark' : 'light';
  const choice = useSettings((settings) => settings.theme);
  const skin = useProfile((profile) => (profile.patron ? profile.skin : 'default'));
  const language = useLanguage();
  const scheme = skin === 'matrix' ? 'dark' : choice === 'system' ? system : choice;
  const followsSystem = choice === 'system' && skin === 'default';

  // Importing Paper's default theme by name would bundle the whole library.
  const paperDefaults = usePaperTheme();
  const themes = useMemo(() => {
    const book: Theme = { scheme, skin, colors: PALETTES[skin === 'matrix' ? skin : scheme] };
    return { book, paper: paperTheme(book, paperDefaults), navigation: navigationTheme(book) };
  }, [scheme, skin, paperDefaults]);

  const insets = useSafeAreaInsets();
  const width = useWindowDimensions().width - 2 * Math.max(insets.left, insets.right);
  const textScale = useTextScale();
  const layout = useMemo(() => layoutFor(width, textScale), [width, textScale]);

  const { paper, ink } = themes.book.colors;
  useEffect(() => {
    applySystemTheme({ paper, ink, scheme, followsSystem, language });
  }, [paper, ink, scheme, followsSystem, language]);

  return (
    <ThemeContext value={themes.book}>
      <LayoutContext value={layout}>
        <PaperThemeProvider theme={themes.paper}>
          <NavigationThemeProvider value={themes.navigation}>
            <StatusBar style={scheme === 'dark' ? 'light' : 'dark'} />
            <WordsContext value={wordsIn(language)}>
              <QueryClientProvider client={queryClient}>{children}</QueryClientProvider>
            </WordsContext>
          </NavigationThemeProvider>
        </PaperThemeProvider>
      </LayoutContext>
    </ThemeContext>
  );
}
