import { DefaultTheme, type Theme as NavigationTheme } from 'expo-router';
import type { MD3Theme } from 'react-native-paper';
import { configureFonts } from 'react-native-paper';

import { FACES } from '@/config/faces';

import type { Theme } from './context';

export const paperTheme = ({ colors, scheme }: Theme, base: MD3Theme): MD3Theme => ({
  ...base,
  dark: scheme === 'dark',
  fonts: configureFonts({ config: { fontFamily: FACES.roman, letterSpacing: 0 } }),
  colors: {
    ...base.colors,
    primary: colors.ink,
    onPrimary: colors.paper,
    background: colors.paper,
    surface: colors.raised,
    surfaceVariant: colors.wash,
    onSurface: colors.ink,
    onSurfaceVariant: colors.softInk,
    outline: colors.softInk,
    outlineVariant: colors.hairline,
    error: colors.cinnabar,
  },
});

export const navigationTheme = ({ colors, scheme }: Theme): NavigationTheme => ({
  ...DefaultTheme,
  dark: scheme === 'dark',
  colors: {
    primary: colors.cinnabar,
    background: colors.paper,
    card: colors.paper,
    text: colors.ink,
    border: colors.hairline,
    notification: colors.cinnabar,
  },
});
