import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import listed from '@vvo/tzdb/raw-time-zones.json';

import { type Language, LANGUAGES, scriptOf } from '../../src/content/language';
import { ROOT } from './paths';
import { plainFile, type Step, textFile } from './step';

// Hermes has neither Intl.DisplayNames nor week data, so both are taken from Unicode's CLDR here.

const LOCALES: Record<Language, string> = { en: 'en', 'zh-Hans': 'zh', 'zh-Hant': 'zh-Hant' };

const readCldr = (path: string) =>
  JSON.parse(readFileSync(join(ROOT, 'node_modules', `${path}.json`), 'utf8'));

interface ZoneTree {
  [part: string]: ZoneTree | string | undefined;
}

/** CLDR files a zone under its oldest name, Asia/Calcutta for Asia/Kolkata, as Node resolves it. */
function namesInCldr(zone: string): string[] {
  try {
    return [zone, new Intl.DateTimeFormat('en', { timeZone: zone }).resolvedOptions().timeZone];
  } catch {
    // Newer than this Node's own list of zones.
    return [zone];
  }
}

function namesIn(language: Language) {
  const locale = LOCALES[language];
  const tree: ZoneTree = readCldr(`cldr-dates-full/main/${locale}/timeZoneNames`).main[locale].dates
    .timeZoneNames.zone;
  const { territories } = readCldr(`cldr-localenames-full/main/${locale}/territories`).main[locale]
    .localeDisplayNames;

  const exemplarOf = (zone: string) =>
    [...zone.split('/'), 'exemplarCity'].reduce<ZoneTree[string]>(
      (branch, part) => (typeof branch === 'object' ? branch[part] : undefined),
      tree,
    ) as string | undefined;
  const cityOf = (zone: string) => {
    const names = namesInCldr(zone);
    const city = names.map(exemplarOf).find(Boolean);
    // In English, CLDR lists only the cities that are not spelt as in their zone's name.
    return city ?? (language === 'en' ? names.at(-1)?.split('/').at(-1)?.replace(/_/g, ' ') : city);
  };

  const cities = listed.flatMap(({ name, group }) =>
    [name, ...group].map((zone) => [zone, cityOf(zone) ?? cityOf(name)]),
  );
  const countries = listed.map(({ countryCode: code }) => [
    code,
    territories[`${code}-alt-short`]?.match(/\p{Script=Han}+/u)?.[0] ?? territories[code],
  ]);
  return { cities: Object.fromEntries(cities), countries: Object.fromEntries(countries) };
}

const WEEKDAYS = ['sun', 'mon', 'tue', 'wed', 'thu', 'fri', 'sat'];

/** The regions, and the languages by their likeliest region, whose week does not start on Monday. */
function weekStarts() {
  const { firstDay } = readCldr('cldr-core/supplemental/weekData').supplemental.weekData;
  const { likelySubtags } = readCldr('cldr-core/supplemental/likelySubtags').supplemental;
  const languages = Object.entries<string>(likelySubtags)
    .filter(([language]) => /^([a-z]{2}|yue|zh-Hant)$/.test(language))
    .map(([language, likely]) => [language, firstDay[likely.split('-').at(-1) ?? '']]);
  return Object.fromEntries(
    [...Object.entries<string>(firstDay), ...languages]
      .filter(([key, day]) => day && day !== 'mon' && !key.includes('-alt-'))
      .map(([key, day]) => [key, WEEKDAYS.indexOf(day)]),
  );
}

export const zonesStep: Step = () => [
  ...LANGUAGES.map((language) =>
    textFile(`zones.${language}.json`, namesIn(language), scriptOf(language)),
  ),
  plainFile('weekStarts.json', JSON.stringify(weekStarts())),
];
