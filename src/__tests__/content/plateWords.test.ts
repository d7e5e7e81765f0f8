import fc from 'fast-check';

import { LANGUAGES } from '@/content/language';
import { tellPlate } from '@/content/plate';
import { PHRASES } from '@/content/plate/languages';
import { simplifyProse } from '@/content/simplify';
import { RULES } from '@/core/plate/judgement/findings';
import { isMedical } from '@/core/plate/topics';

import { anyCase, caseOf } from '../support/plates';

const DATED = { castAt: '2027-01-06T01:30:00Z', utcOffset: 480 };
const POST = { ...DATED, lineValues: [9, 6, 8, 8, 7, 9], topic: 'career' };

test('a hidden post is told by who it stands for, with real dates', () => {
  expect(tellPlate(POST, 'en')).toMatchObject({
    verdict: 'favourable',
    line: 'Within reach: the day itself stands in for the post.',
    summary:
      'The post, the Officer, is out of sight but strong, and the day itself stands in for it. It can be had; the six clashes say that it may not last.',
    account: expect.stringContaining(
      '酉 metal, hidden under the third line. The month generates it; the day has the same branch.',
    ),
  });
  expect(tellPlate(POST, 'en').when[0]).toMatchObject({
    name: 'Rooster days',
    days: '18, 30 January',
    month: '8 September to 7 October',
  });
  expect(tellPlate(POST, 'zh-Hant').when[1]).toMatchObject({
    name: '戌日',
    why: '沖開飛神',
    days: '1月7日、19日',
  });
  expect(tellPlate({ ...POST, topic: 'husband' }, 'en').summary).toContain(
    'your partner, the Officer',
  );
});

test('a case with no date is timed by branches alone', () => {
  const { when, whenSentence } = tellPlate(caseOf('968879 丑 乙酉 career'), 'en');
  expect(when[0]).toMatchObject({ name: '酉 Rooster days', days: null, month: null });
  expect(whenSentence).not.toMatch(/\d/);
});

test('a line that only the day stirs is not called a moving one', () => {
  expect(tellPlate(caseOf('778887 午 辛亥 travel'), 'en').line).toBe(
    'Little to fear: a secretly moving line generates your own line.',
  );
});

test('every plate is told whole in two sentences, and a medical one with a doctor and no date', () => {
  const property = fc.property(
    anyCase,
    fc.boolean(),
    fc.constantFrom(...LANGUAGES),
    (cast, dated, language) => {
      const told = tellPlate(dated ? { ...cast, ...DATED } : cast, language);
      const all = JSON.stringify(told);
      expect(all).not.toMatch(/undefined|NaN|\{\w+\}/);
      expect(told.summary.match(/[.。]/g)).toHaveLength(2);
      expect(told.line.match(/[.。]/g)).toHaveLength(1);
      if (isMedical(cast.topic)) {
        expect(told).toMatchObject({ when: [], whenSentence: null });
        expect(told.care).toMatch(/doctor|就[醫医]/);
        const said = [told.line, told.summary, ...told.reasons.map(({ text }) => text)].join();
        expect(said).not.toMatch(/\d|death|\bdie|tomb|[死亡墓]/);
      } else {
        expect(told.care).toBeNull();
        expect(told.whenSentence).toContain(told.when[0].name);
      }
    },
  );
  fc.assert(property, { seed: 15, numRuns: 3000 });
});

test('a good day is not left to be taken for the day of the trouble', () => {
  expect(tellPlate(caseOf('778887 午 辛亥 travel'), 'en').whenSentence).toMatch(
    /^The worry should lift/,
  );
  expect(tellPlate(caseOf('778778 亥 戊戌 return-children'), 'en').whenSentence).toMatch(
    /^Any news of them/,
  );
});

test('the Simplified words and chapters have no Traditional characters', () => {
  const { chapters, ...phrases } = PHRASES['zh-Hans'];
  const cited = Object.values(RULES).map(([, chapter]) => chapters[chapter] ?? chapter);
  const text = JSON.stringify([phrases, cited]);
  expect(simplifyProse(text)).toBe(text);
});
