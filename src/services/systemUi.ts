import * as SystemUI from 'expo-system-ui';
import { AccessibilityInfo, Appearance } from 'react-native';

import type { Language } from '@/content/language';

export interface SystemTheme {
  paper: string;
  ink: string;
  scheme: 'light' | 'dark';
  followsSystem: boolean;
  language: Language;
}

/** Brings what the system draws (pickers, keyboard, the window behind the app) into line. */
export function applySystemTheme({ paper, scheme, followsSystem }: SystemTheme) {
  Appearance.setColorScheme(followsSystem ? 'unspecified' : scheme);
  void SystemUI.setBackgroundColorAsync(paper);
}

export const announce = (words: string) => AccessibilityInfo.announceForAccessibility(words);
