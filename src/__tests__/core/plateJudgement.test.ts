import fc from 'fast-check';

import { judgePlate } from '@/core';
import { isoDate } from '@/core/calendar/dates';
import { datesOf } from '@/core/plate/dates';
import { RULES } from '@/core/plate/judgement/findings';
import { judgeQuestion } from '@/core/plate/question';
import { hasLine } from '@/core/plate/signs';
import { matterOf, targetOf, TOPICS } from '@/core/plate/topics';

import { agreementWith } from '../../../scripts/plate/agreement';
import { describeWithReference, referenceJson } from '../reference';
import { anyCase, caseOf } from '../support/plates';

describeWithReference('against the worked cases of 增刪卜易', () => {
  test('the verdict and the time agree with the author far more often than a guess', () => {
    const { verdicts, timing } = agreementWith(referenceJson('plate-judgments.json').cases);
    expect(verdicts).toMatchObject({ of: 107, baseline: 71 });
    expect(verdicts.agreed / verdicts.of).toBeGreaterThan(0.85);
    expect(timing.agreed / timing.of).toBeGreaterThan(0.6);
  });
});

/** For each rule, a plain plate on which it applies: lines, month, day and topic. */
const EXAMPLES = {
  overturned: '677677 丑 庚子 illness-self-long',
  clashToHarmony: '988777 丑 戊午 self',
  harmonyToClash: '777688 午 癸亥 return-children',
  troubleScatters: '777777 戌 辛卯 travel',
  wishScatters: '787787 申 甲寅 return-children',
  recentClash: '788777 未 乙巳 illness-self-recent',
  recentVoid: '878778 卯 己酉 illness-self-recent',
  recentLingers: '788878 未 辛亥 illness-self-recent',
  longClash: '878878 寅 乙巳 illness-self-long',
  longEmpty: '878777 子 丁巳 illness-self-long',
  travelsOn: '768878 戌 丙子 return-children',
  turnsBack: '798878 卯 辛酉 return-children',
  wavers: '899787 子 壬午 return-children',
  awaited: '787877 酉 壬戌 return-children',
  comesSoon: '877788 午 戊午 return-children',
  comesSlowly: '888788 未 乙卯 return-children',
  onTheWay: '788788 午 庚子 return-children',
  staysAway: '778778 亥 戊戌 return-children',
  reliefHolds: '887877 未 甲辰 illness-self-long',
  reliefMoves: '878787 酉 庚戌 travel',
  worryLifted: '877788 丑 戊午 travel',
  worryHolds: '877788 戌 丁酉 illness-self-long',
  selfBecomesIt: '888886 卯 壬戌 career',
  wealthSeeksSelf: '888787 卯 壬戌 money',
  hostileHolds: '887877 子 戊午 career',
  wealthHolds: '788877 丑 乙酉 examination',
  selfUndone: '879788 巳 辛丑 money',
  selfRootless: '788787 卯 壬寅 career',
  holdsSelf: '877888 午 癸酉 money',
  generatesSelf: '787788 未 丙辰 career',
  controlsSelf: '878898 亥 辛亥 career',
  becomesOfficer: '888867 卯 庚戌 travel',
  controlledInReturn: '787897 巳 庚辰 return-children',
  generatedInReturn: '877978 戌 庚辰 illness-self-long',
  advances: '778776 巳 甲辰 parents',
  retreats: '777779 申 乙未 parents',
  rootless: '887788 子 辛亥 career',
  unionHelps: '889887 寅 甲戌 self',
  unionHarms: '688778 卯 丁酉 parents',
  unionOnSelf: '779788 酉 戊午 career',
  unionElsewhere: '779777 亥 戊午 money',
  sourceCut: '867778 申 己亥 parents',
  relay: '877898 申 丙寅 parents',
  sourceMoves: '778887 午 辛亥 travel',
  hostileMoves: '787787 酉 癸巳 travel',
  hostileFades: '779877 酉 丁卯 parents',
  onlyDelayed: '788888 未 辛卯 career',
  dayStandsIn: '778877 申 壬申 return-children',
  monthStandsIn: '877777 寅 乙丑 money',
  comesOut: '878877 申 乙巳 career',
  staysHidden: '787887 申 戊戌 parents',
  broken: '787778 巳 壬午 self',
  empty: '888877 子 庚寅 parents',
  entombed: '888777 巳 甲申 money',
  supported: '877878 亥 乙亥 parents',
  rescued: '788887 辰 己丑 illness-self-recent',
  oppressed: '887787 子 戊午 money',
  idle: '888878 辰 甲戌 parents',
  waitsOnVoid: '878787 午 壬辰 self',
  waitsOnBreak: '877786 辰 癸亥 money',
  waitsOnBond: '886787 戌 甲申 money',
  reversal: '866787 午 壬申 illness-self-long',
  repetition: '799877 卯 庚戌 illness-self-recent',
  fleeting: '787787 酉 庚子 career',
  lasting: '787887 未 戊寅 travel',
};

test.each(Object.keys(RULES))('the rule %s applies where it should', (rule) => {
  const { findings } = judgeQuestion(caseOf(EXAMPLES[rule]));
  expect(findings.map((finding) => finding.rule)).toContain(rule);
});

test('a void or a clash is good in a recent illness and bad in a long one', () => {
  for (const plate of ['878778 卯 己酉', '788777 未 乙巳']) {
    expect(judgeQuestion(caseOf(`${plate} illness-self-recent`)).verdict).toBe('favourable');
    expect(judgeQuestion(caseOf(`${plate} illness-self-long`)).verdict).toBe('adverse');
  }
});

test('an advancing line is good for a child, and keeps a traveller away', () => {
  expect(judgeQuestion(caseOf('768878 戌 丙子 children')).verdict).toBe('favourable');
  expect(judgeQuestion(caseOf('768878 戌 丙子 return-children')).verdict).toBe('adverse');
});

test('Wealth on the self line spoils an examination, and not a post', () => {
  expect(judgeQuestion(caseOf('788877 丑 乙酉 examination')).verdict).toBe('adverse');
  expect(judgeQuestion(caseOf('788877 丑 乙酉 career')).verdict).toBe('favourable');
});

test.each([
  ['still', '877888 午 癸酉 money', '丑 own, 未 clash'],
  ['moving', '878898 亥 辛亥 career', '戌 own, 卯 combine, 亥 changed'],
  ['void', '878787 午 壬辰 self', '午 fillVoid, 子 clashVoid'],
  ['broken', '787778 巳 壬午 self', '亥 fillBreak, 寅 combineBreak'],
  ['entombed', '778776 巳 甲辰 parents', '戌 clashTomb'],
  ['combined', '886787 戌 甲申 money', '酉 clashBond, 卯 own, 辰 clashBond'],
  ['retreating', '798878 卯 辛酉 return-children', '寅 changed, 申 clash'],
  ['hidden', '877777 寅 乙丑 money', '寅 own, 巳 clashCover'],
  ['too strong', '877878 亥 乙亥 parents', '亥 own, 巳 clash, 辰 stored'],
  ['controlled on a good plate', '788888 未 辛卯 career', '卯 clashHostile'],
  ['controlled on a bad plate', '787787 酉 癸巳 travel', '亥 hostilePresent'],
  // 乾 into 大壯: the Parents 戌 on the top line change into 戌.
  ['changed into itself', '777799 午 丙午 parents', '辰 clash, 戌 own'],
  // The Officer 午 is free, but its moving source 寅 is void in the week of 甲辰.
  ['helped by a void source', '797777 午 丁未 career', '寅 fillVoid'],
])('the time of a line that is %s', (_, plate, first) => {
  const { timing } = judgeQuestion(caseOf(plate));
  expect(timing.map(({ branch, rule }) => `${branch} ${rule}`).join(', ')).toMatch(
    new RegExp(`^${first}`),
  );
});

test('a changed line serves before a hidden one, though the bare plate marks the hidden', () => {
  // 姤 has no Wealth, but its third line changes from 酉 into 卯.
  const { useful, plate } = judgeQuestion(caseOf('899777 午 甲子 money'));
  expect(plate).toMatchObject({ usefulSpirit: 2, usefulSpiritHidden: true });
  expect(useful).toMatchObject({ pos: 3, kind: 'changed', branch: '卯' });
});

test('a chosen line is judged in place of the topic’s, and one that is not there is refused', () => {
  const cast = caseOf('968879 丑 乙酉 career');
  expect(judgeQuestion({ ...cast, line: { pos: 4, kind: 'primary' } })).toMatchObject({
    target: 'wealth',
    useful: { branch: '未', monthBreak: true },
  });
  expect(judgeQuestion({ ...cast, line: { pos: 2, kind: 'changed' } }).useful.branch).toBe('辰');
  const absent = [
    [4, 'changed'],
    [1, 'hidden'],
    [7, 'primary'],
    [1, 'other'],
  ];
  for (const [pos, kind] of absent) {
    expect(() => judgeQuestion({ ...cast, line: { pos, kind } })).toThrow(/^line /);
  }
});

test('an unknown matter is refused by name', () => {
  const cast = {
    lineValues: [7, 7, 7, 7, 7, 7],
    monthBranch: '子',
    dayStem: '甲',
    dayBranch: '子',
  };
  expect(() => judgePlate({ ...cast, matter: 'luck' })).toThrow(/^matter /);
});

test('every plate has a verdict from its first finding, and up to three different times', () => {
  const property = fc.property(anyCase, (cast) => {
    const { verdict, findings, timing, useful } = judgeQuestion(cast);
    expect(verdict).toBe(RULES[findings[0].rule][0]);
    expect(hasLine(cast.lineValues, useful)).toBe(true);
    expect([2, 3]).toContain(timing.length);
    expect(new Set(timing.map(({ branch }) => branch)).size).toBe(timing.length);
  });
  fc.assert(property, { seed: 15, numRuns: 2000 });
});

test('stored topics keep their lines, and each topic has its matter', () => {
  const asked = (topic) => `${targetOf(topic)} ${matterOf(topic)}`;
  expect(Object.fromEntries(TOPICS.map((topic) => [topic, asked(topic)]))).toMatchObject({
    self: 'self general',
    health: 'self illness',
    travel: 'self trouble',
    dispute: 'self trouble',
    career: 'officer gain',
    examination: 'officer gain',
    money: 'wealth gain',
    husband: 'officer gain',
    wife: 'wealth gain',
    parents: 'parents general',
    home: 'parents general',
    children: 'offspring general',
    friends: 'siblings general',
    other: 'other general',
    lost: 'wealth gain',
    relationship: 'other gain',
    pregnancy: 'offspring general',
    'return-husband': 'officer return',
    'illness-parents-recent': 'parents recentIllness',
    'illness-self-long': 'self longIllness',
  });
});

describe('a branch as dates', () => {
  const dates = (branch, castAt, utcOffset) => {
    const { days, month } = datesOf(branch, { castAt, utcOffset });
    return [...days, ...(month ? [month.first, month.last] : [])].map(isoDate);
  };

  test('begins after the day and the month of the cast, by the asker’s own clock', () => {
    const castAt = '2027-01-06T01:30:00Z';
    expect(dates('酉', castAt, 480)).toEqual([
      '2027-01-18',
      '2027-01-30',
      '2027-09-08',
      '2027-10-07',
    ]);
    // In New York it is still the 5th, a 申 day, and 白露 falls on the evening before China's.
    expect(dates('酉', castAt, -300)).toEqual([
      '2027-01-06',
      '2027-01-18',
      '2027-09-07',
      '2027-10-07',
    ]);
    expect(dates('丑', castAt, 480).slice(2)).toEqual(['2028-01-06', '2028-02-03']);
  });

  test('names no month beyond the calendar’s end', () => {
    expect(dates('酉', '2100-12-01T00:00:00Z', 0)).toHaveLength(2);
  });
});
