import { create } from 'zustand';

import type { Language } from '@/content/language';
import { isKnownZone } from '@/core/calendar/zones';
import { readDevice } from '@/services/device';

import { persistedStore } from './persisted';

export const THEME_CHOICES = ['system', 'light', 'dark'] as const;

interface Settings {
  /** Null follows the device, as does a null `timeZone`. */
  language: Language | null;
  theme: (typeof THEME_CHOICES)[number];
  timeZone: string | null;
}

export const useSettings = persistedStore<Settings>('settings', {
  language: null,
  theme: 'system',
  timeZone: null,
});

export const useDevice = create(readDevice);

/** The phone may have crossed a border or changed its language while the app slept. */
export const refreshDevice = () => useDevice.setState(readDevice());

export const currentLanguage = () =>
  useSettings.getState().language ?? useDevice.getState().language;

export function useLanguage(): Language {
  const deviceLanguage = useDevice((device) => device.language);
  return useSettings((settings) => settings.language) ?? deviceLanguage;
}

export function useTimeZone(): string {
  const deviceZone = useDevice((device) => device.timeZone);
  const chosen = useSettings((settings) => settings.timeZone);
  return chosen && isKnownZone(chosen) ? chosen : deviceZone;
}
