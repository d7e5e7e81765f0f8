import listed from '@vvo/tzdb/raw-time-zones.json';

import { PLACES } from '@/components/zone/places';
import { REGIONS } from '@/components/zone/regions';
import { loadZoneNames, offsetName, zoneName } from '@/components/zone/zoneNames';
import { loadZoneSearch } from '@/components/zone/zoneSearch';
import { LANGUAGES } from '@/content/language';
import { wordsIn } from '@/i18n/words';

jest.mock('@/core/calendar/zones', () => ({
  ...jest.requireActual('@/core/calendar/zones'),
  isKnownZone: (zone: string) => zone !== 'Europe/Kyiv',
}));

const JANUARY = new Date('2027-01-06T01:30Z');
const searches = Object.fromEntries(LANGUAGES.map((one) => [one, loadZoneSearch(one)]));
const find = async (query, language = 'zh-Hant', now = JANUARY) =>
  (await searches[language])(query, now);

test.each([
  ['new york', 'America/New_York'],
  [' NEW_YORK ', 'America/New_York'],
  ['America/New York', 'America/New_York'],
  ['Beijing', 'Asia/Shanghai'],
  ['北京', 'Asia/Shanghai'],
  ['北京市', 'Asia/Shanghai'],
  ['北京時間', 'Asia/Shanghai'],
  ['台北', 'Asia/Taipei'],
  ['臺北', 'Asia/Taipei'],
  ['纽约', 'America/New_York'],
  ['雪梨', 'Australia/Sydney'],
  ['悉尼', 'Australia/Sydney'],
  ['São Paulo', 'America/Sao_Paulo'],
  ['san francisco', 'America/Los_Angeles'],
  ['calcutta', 'Asia/Kolkata'],
  ['india', 'Asia/Kolkata'],
  ['Germany', 'Europe/Berlin'],
  ['lon', 'Europe/London'],
  ['GMT+5:45', 'Asia/Kathmandu'],
  ['utc', 'UTC'],
  ['Paris, France', 'Europe/Paris'],
  ['paris france', 'Europe/Paris'],
  ['Paris, Texas', 'America/Chicago'],
  ['New York, NY', 'America/New_York'],
  ['New York time', 'America/New_York'],
  ['Springfield, IL, USA', 'America/Chicago'],
  ['Portland, Maine', 'America/New_York'],
  ['Santa Fe, New Mexico', 'America/Denver'],
  ['London, Ontario', 'America/Toronto'],
  ['Perth, WA', 'Australia/Perth'],
  ['Texas', 'America/Chicago'],
  ['美國紐約', 'America/New_York'],
  ['法国，巴黎', 'Europe/Paris'],
  ['冰島', 'Atlantic/Reykjavik'],
  ['UTC+08:00', 'Asia/Shanghai'],
  ['utc +8', 'Asia/Shanghai'],
  ['ＧＭＴ＋０８００', 'Asia/Shanghai'],
  ['UTC+5.5', 'Asia/Kolkata'],
  ['UTC−5', 'America/New_York'],
  ['UTC+11', 'Australia/Sydney'],
  ['UTC 8', 'Asia/Shanghai'],
  ['广东省佛山市', 'Asia/Shanghai'],
  ['Ningbo, Zhejiang', 'Asia/Shanghai'],
  ['Mongolia', 'Asia/Ulaanbaatar'],
  ['United States', 'America/New_York'],
  ['NYC', 'America/New_York'],
  ['BST', 'Europe/London'],
])('“%s” finds %s first', async (query, zone) => {
  for (const language of LANGUAGES) expect((await find(query, language))[0]?.zone).toBe(zone);
});

test('an offset finds the zones whose clocks keep it now', async () => {
  const zonesAt = async (query, now) => (await find(query, 'en', now)).map(({ zone }) => zone);
  expect(await zonesAt('UTC+10', JANUARY)).not.toContain('Australia/Sydney');
  expect(await zonesAt('UTC+10', new Date('2027-07-01'))).toContain('Australia/Sydney');
  expect(await zonesAt('UTC+1', new Date('2027-07-01'))).toContain('Europe/Dublin');
  expect(await zonesAt('UTC+99', JANUARY)).toEqual([]);
});

test('a match is named as it was sought, in the reader’s script', async () => {
  expect(await find('廣州', 'zh-Hans')).toEqual([{ zone: 'Asia/Shanghai', place: '广州' }]);
});

test('neither an unknown place nor a zone that the device refuses is offered', async () => {
  expect(await find('Atlantis')).toEqual([]);
  expect(await find('Kyiv')).toEqual([]);
});

test('every zone that we add names to is in the published list', () => {
  const named = Object.keys({ ...PLACES, ...REGIONS });
  expect(listed.map(({ name }) => name)).toEqual(expect.arrayContaining(named));
});

test.each([
  ['en', 'America/New_York', 'New York time'],
  ['zh-Hant', 'America/New_York', '紐約時間'],
  ['zh-Hans', 'Australia/Sydney', '悉尼时间'],
  ['zh-Hans', 'Asia/Shanghai', '北京时间'],
  ['en', 'Asia/Calcutta', 'Kolkata time'],
  ['zh-Hant', 'Asia/Kolkata', '加爾各答時間'],
  ['zh-Hant', 'Etc/GMT+5', 'UTC−5'],
  ['en', 'UTC', 'UTC'],
])('in %s, %s is %s', async (language, zone, name) => {
  expect(zoneName(wordsIn(language), await loadZoneNames(language), zone)).toBe(name);
});

test.each(['zh-Hans', 'zh-Hant'])('every zone has a name in %s', async (language) => {
  const { cities } = await loadZoneNames(language);
  const zones = listed.flatMap(({ group }) => group);
  expect(zones.filter((zone) => !/\p{Script=Han}/u.test(cities[zone]))).toEqual([]);
});

test('offsets are named with the usual sign', () => {
  expect([330, -210, 0].map(offsetName)).toEqual(['UTC+5:30', 'UTC−3:30', 'UTC']);
});
