import type { Language } from '@/content/language';
import { twoDigits } from '@/core/text';
import type { Words } from '@/i18n';

/** From Unicode's CLDR: each zone's city, and each country by its code. */
export type ZoneNames = Record<'cities' | 'countries', Record<string, string | undefined>>;

const FILES = {
  en: () => import('@/content/generated/zones.en.json'),
  'zh-Hans': () => import('@/content/generated/zones.zh-Hans.json'),
  'zh-Hant': () => import('@/content/generated/zones.zh-Hant.json'),
};

export const loadZoneNames = async (language: Language): Promise<ZoneNames> =>
  (await FILES[language]()).default;

/** "UTC+5:30", "UTC−8". */
export function offsetName(utcOffset: number): string {
  const minutes = Math.round(Math.abs(utcOffset));
  if (minutes === 0) return 'UTC';
  const fraction = minutes % 60 === 0 ? '' : `:${twoDigits(minutes % 60)}`;
  return `UTC${utcOffset < 0 ? '−' : '+'}${Math.floor(minutes / 60)}${fraction}`;
}

export const cityInName = (zone: string) =>
  zone.slice(zone.lastIndexOf('/') + 1).replace(/_/g, ' ');

/** "New York time", 紐約時間, "UTC+8". Until `names` have loaded, the city is the zone's own. */
export function zoneName({ t }: Words, names: ZoneNames | undefined, zone: string): string {
  if (/^(Etc\/)?(UTC|GMT)$/.test(zone)) return 'UTC';
  // The zones of the open sea are named with the sign reversed.
  const hoursWest = /^Etc\/GMT([+-]\d+)$/.exec(zone)?.[1];
  if (hoursWest) return offsetName(-60 * Number(hoursWest));
  if (/^[+-]/.test(zone)) return `UTC${zone}`;
  if (zone === 'Asia/Shanghai') return t('calendar.zone.beijing');
  return t('calendar.zone.timeIn', { city: names?.cities[zone] ?? cityInName(zone) });
}
