import type { Language } from '@/content/language';

export function languageOfLocale(locale: string): Language {
  if (!/^(zh|yue)\b/i.test(locale)) return 'en';
  if (/\bHans\b/i.test(locale)) return 'zh-Hans';
  return /\b(yue|Hant|TW|HK|MO)\b/i.test(locale) ? 'zh-Hant' : 'zh-Hans';
}

export function readDevice() {
  const { locale, timeZone } = Intl.DateTimeFormat().resolvedOptions();
  return { locale, language: languageOfLocale(locale), timeZone };
}
