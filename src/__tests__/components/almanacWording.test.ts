import { reasonFor, shortfalls, signName, signTerm } from '@/components/almanac/wording';
import { meaningOf } from '@/content/meanings';
import { ACTIVITY_IDS, ruleFor } from '@/core/almanac/activities';
import { omensOf, STEPS } from '@/core/almanac/day';
import { byStar } from '@/core/almanac/signs';
import { type DayVerdict, verdictOn } from '@/core/almanac/verdicts';
import { dayOf, FIRST_DAY, LAST_DAY } from '@/core/calendar/dates';
import { SOLAR_TERMS } from '@/core/calendar/solarTerms';
import { wordsIn } from '@/i18n/words';

const LANGUAGES = ['en', 'zh-Hans', 'zh-Hant'] as const;
const english = wordsIn('en');

describe('signs', () => {
  const signs = new Set(STEPS.map((step) => `${step}日`));
  for (const rule of ACTIVITY_IDS.map(ruleFor)) {
    for (const sign of [...rule.supportStars, ...rule.conflictStars, ...rule.withholdStars]) {
      signs.add(sign);
    }
  }
  for (let day = FIRST_DAY; day <= LAST_DAY; day++) {
    for (const star of omensOf(day).stars) signs.add(star);
  }

  test.each(LANGUAGES)('all that a rule or a day can yield are explained in %s', (language) => {
    const words = wordsIn(language);
    const terms = [
      ...[...signs].map(signTerm),
      ...SOLAR_TERMS.map((name) => ['solarTerms', name] as const),
      ...ACTIVITY_IDS.map((id) => ['activities', id] as const),
    ].map(([group, key]) => ({
      key,
      ...words.term(group, key),
      meaning: meaningOf(group, key, language),
    }));
    const written = language === 'en' ? /^[A-Z]/ : /\p{Script=Han}/u;
    expect(terms.length).toBeGreaterThan(200);
    expect(terms.filter((term) => !written.test(term.name) || !written.test(term.meaning))).toEqual(
      [],
    );
  });

  test('成日 is a step, but 王日 and 寅日 are stars', () => {
    expect(['成日', '王日', '寅日'].map(signTerm)).toEqual([
      ['steps', '成'],
      ['stars', '王日'],
      ['stars', '寅日'],
    ]);
    expect(signName(wordsIn('zh-Hans'), '開日')).toBe('开日');
  });

  test('the names of one star are gathered', () => {
    expect(byStar(['月破', '四廢', '大耗'])).toEqual([['月破', '大耗'], ['四廢']]);
  });

  test.each(ACTIVITY_IDS)(
    'no star supports %s twice, so the stars shown are those counted',
    (id) => {
      expect(byStar(ruleFor(id).supportStars).filter((names) => names.length > 1)).toEqual([]);
    },
  );
});

describe('the reason', () => {
  const day = (found: Partial<DayVerdict>): DayVerdict => ({
    date: '2027-01-06',
    verdict: 'neutral',
    support: ['天德', '月德'],
    conflicts: [],
    withheldBy: [],
    step: '開',
    stepAllowed: true,
    ...found,
  });

  test.each<[Partial<DayVerdict>, string]>([
    [
      { verdict: 'suitable' },
      'Two stars support it, none stands against it, and the day’s step allows it.',
    ],
    [
      { verdict: 'avoid', conflicts: ['月破'] },
      'Two stars support it, but the day clashes with the month.',
    ],
    [
      { verdict: 'avoid', conflicts: ['月破', '四廢', '五墓', '月刑', '歲破'] },
      'Two stars support it, but the day clashes with the month and the year; also, three other stars stand against it.',
    ],
    [
      { verdict: 'avoid', support: [], conflicts: ['月建', '土府'] },
      'No star supports it, and Month’s Seat stands against it.',
    ],
    [{ support: ['天德'] }, 'One star supports it, but a suitable day needs two.'],
    [{ withheldBy: ['月忌'] }, 'Two stars support it, but Monthly Taboo holds it back.'],
    [{ stepAllowed: false }, 'Two stars support it, but its step, Open, does not allow it.'],
  ])('for %j', (found, sentence) => {
    expect(reasonFor(english, day(found))).toBe(sentence);
  });

  test.each(LANGUAGES)('is whole for every activity and day of 2027 in %s', (language) => {
    const words = wordsIn(language);
    const broken = /missing|undefined|%\{|\d|[,，] ?(but|and|但|且) ?[.。]/;
    const faults = [];
    for (const id of ACTIVITY_IDS) {
      for (let date = dayOf(2027, 1, 1); date <= dayOf(2027, 12, 31); date++) {
        const found = verdictOn(id, date);
        const reason = reasonFor(words, found);
        const lacking = found.verdict !== 'avoid' && shortfalls(words, found, 'lacks').length > 0;
        if (broken.test(reason) || lacking !== (found.verdict === 'neutral')) faults.push(reason);
      }
    }
    expect(faults).toEqual([]);
  });
});
