import { foldForSearch } from '@/content/fold';
import { type Language, LANGUAGES, scriptOf } from '@/content/language';
import { isKnownZone, utcOffsetAt } from '@/core/calendar/zones';

import { PLACES } from './places';
import { REGIONS } from './regions';
import { cityInName, loadZoneNames } from './zoneNames';

export interface ZoneMatch {
  zone: string;
  /** The name that matched, where the zone's own did not. */
  place?: string;
}

interface Name {
  key: string;
  place?: string;
}

interface Entry {
  zone: string;
  standardOffset: number;
  names: Name[];
}

/** Asking the phone about a zone is slow, so only the zones about to be shown are checked. */
const MOST_SHOWN = 20;
const MOST_WORDS = 16;

const SUGGESTED = [
  'Asia/Shanghai',
  'Asia/Taipei',
  'Asia/Hong_Kong',
  'Asia/Singapore',
  'Asia/Tokyo',
  'Australia/Sydney',
  'Europe/London',
  'Europe/Paris',
  'America/New_York',
  'America/Los_Angeles',
];

const fold = (text: string) => foldForSearch(text).replace(/[_.,'、市]|(时间|time)$/g, '');

async function loadEntries(language: Language): Promise<Entry[]> {
  // The reader's language is first, since the first name that matches is the one shown.
  const [{ default: listed }, ...names] = await Promise.all([
    import('@vvo/tzdb/raw-time-zones.json'),
    ...[...new Set([language, ...LANGUAGES])].map(loadZoneNames),
  ]);
  const shown = (place = '') => ({ key: fold(place), place });
  const unshown = (name = '') => ({ key: fold(name) });
  const offered = Object.keys(PLACES);
  const rank = ({ zone }: Entry) => (zone in PLACES ? offered.indexOf(zone) : offered.length);
  const entries = listed.map(({ name: zone, group, ...row }): Entry => {
    const { en = [], ...chinese } = PLACES[zone] ?? {};
    const regions = (REGIONS[zone]?.split(',') ?? []).flatMap((region) => {
      const place = region.slice(0, region.lastIndexOf(' '));
      return [shown(place), { key: fold(region.slice(place.length)), place }];
    });
    const places = [
      ...row.mainCities,
      ...en,
      ...[chinese[scriptOf(language)], chinese.hant, chinese.hans].join(' ').split(' '),
      ...names.flatMap(({ cities, countries }) => [
        countries[row.countryCode],
        ...group.map((member) => cities[member]),
      ]),
    ];
    const all = [
      unshown(names[0]?.cities[zone]),
      ...[...new Set([...places, ...group.map(cityInName)])].map(shown),
      ...regions,
      ...[...group, row.alternativeName, row.abbreviation].map(unshown),
    ];
    return { zone, standardOffset: row.rawOffsetInMinutes, names: all.filter(({ key }) => key) };
  });
  const utc = { zone: 'UTC', standardOffset: 0, names: ['UTC', 'GMT'].map(unshown) };
  return [utc, ...entries.sort((one, other) => rank(one) - rank(other))];
}

/** In minutes, from "UTC+08:00", "GMT−5", "+5:45", "UTC 8" or "UTC+5.5". */
function offsetIn(query: string): number | null {
  const signed = foldForSearch(query).replace(/^(?:utc|gmt)(?=\d)/, '+');
  const [, sign, hours, minutes = 0] =
    /^(?:utc|gmt)?([+−–-])(\d\d?(?:\.\d+)?)(?::?(\d\d))?$/.exec(signed) ?? [];
  return sign ? (sign === '+' ? 1 : -1) * (Number(hours) * 60 + Number(minutes)) : null;
}

/** Exact names, then beginnings, then parts. */
function byName(entries: Entry[], wanted: string): ZoneMatch[] {
  const tests = [
    (key: string) => key === wanted,
    (key: string) => key.startsWith(wanted),
    (key: string) => key.includes(wanted),
  ];
  return tests.flatMap((fits) =>
    entries.flatMap(({ zone, names }) => {
      const name = names.find(({ key }) => fits(key));
      return name ? [{ zone, place: name.place }] : [];
    }),
  );
}

/**
 * For an address such as "Austin, TX, USA": the zone that has most of its names. Between equals the
 * later name decides, so that "Paris, Texas" is not in France.
 */
function byAddress(entries: Entry[], query: string): ZoneMatch[] {
  const words = (query.match(/[\u3400-\u9fff]|[^\s,，、\u3400-\u9fff]+/g) ?? []).slice(
    0,
    MOST_WORDS,
  );
  const phrases = words.flatMap((_, start) =>
    words.slice(start).map((__, length) => {
      const end = start + length + 1;
      return { key: fold(words.slice(start, end).join('')), start, end };
    }),
  );
  return entries
    .flatMap(({ zone, names }) => {
      const found = phrases.flatMap((phrase) => {
        const name = names.find(({ key }) => key === phrase.key);
        return name ? [{ ...phrase, place: name.place }] : [];
      });
      const [first, last] = [found[0], found[found.length - 1]];
      if (!first || !last) return [];
      const count = new Set(found.map(({ end }) => end)).size;
      return [{ zone, place: first.place, count, end: last.end, start: first.start }];
    })
    .sort(
      (one, other) => other.count - one.count || other.end - one.end || one.start - other.start,
    );
}

function firstFew(matches: ZoneMatch[], fits: (zone: string) => boolean = () => true) {
  const kept = new Map<string, ZoneMatch>();
  for (const { zone, place } of matches) {
    if (kept.size === MOST_SHOWN) break;
    if (!kept.has(zone) && isKnownZone(zone) && fits(zone)) kept.set(zone, { zone, place });
  }
  return [...kept.values()];
}

/** A search over the world's zones, by place in any of our languages, or by the offset at `now`. */
export async function loadZoneSearch(language: Language) {
  const entries = await loadEntries(language);

  return (query: string, now: Date): ZoneMatch[] => {
    const offset = offsetIn(query);
    if (offset !== null) {
      // Summer time moves a clock by an hour at most.
      const near = entries.filter(({ standardOffset }) => Math.abs(standardOffset - offset) <= 60);
      return firstFew(near, (zone) => utcOffsetAt(now, zone) === offset);
    }
    const wanted = fold(query);
    if (wanted === '') return firstFew(SUGGESTED.map((zone) => ({ zone })));
    const named = byName(entries, wanted);
    return firstFew(named.length > 0 ? named : byAddress(entries, query));
  };
}
