import { execFileSync } from 'node:child_process';

import fc from 'fast-check';

import { featuresOf } from '@/components/plate/features';
import { simplify } from '@/content/simplify';
import { term } from '@/content/vocabulary';
import { almanacFor, buildPlate, pillarsAt, readCast } from '@/core';
import { HEXAGRAM_NUMBERS, hexagramsOf } from '@/core/hexagrams';
import { bodyOf, daySpiritsOf, echoesOf, resultLinesOf, unionsOf } from '@/core/plate/figure';
import { linesBetween } from '@/core/plate/question';
import { TARGETS } from '@/core/plate/types';
import { branchAt, stemAt } from '@/core/sexagenary';
import { wordsIn } from '@/i18n/words';

import { describeWithReference, referenceJson } from '../reference';

const ANY_CAST = {
  lineValues: [7, 7, 7, 7, 7, 7],
  monthBranch: '子',
  dayStem: '甲',
  dayBranch: '子',
};
const roleAt = (plate, role) => plate.lines.find((line) => line.role === role).pos;
const byPosition = (plate, field) =>
  Object.fromEntries(
    plate.lines
      .filter((line) => line[field])
      .map((line) => [line.pos, `${line[field].branch} ${line[field].relative}`]),
  );
const summary = (plate) => ({
  self: roleAt(plate, 'self'),
  other: roleAt(plate, 'other'),
  spirits: plate.lines.map((line) => line.spirit),
  changed: byPosition(plate, 'changed'),
  hidden: byPosition(plate, 'hidden'),
});
const listed = (rows) => Object.fromEntries(rows.map((r) => [r.pos, `${r.branch} ${r.relative}`]));

describeWithReference('against outside answers', () => {
  test('all 64 plates', () => {
    const { hexagrams } = referenceJson('plate-64.json');
    expect(hexagrams).toHaveLength(64);
    for (const { number, lines, palace, palaceElement, generation, ...expected } of hexagrams) {
      const lineValues = [...lines].map((bit) => (bit === '1' ? 7 : 8));
      const plate = buildPlate({ ...ANY_CAST, lineValues });
      expect(hexagramsOf(lineValues).primaryHex).toBe(number);
      expect(plate).toMatchObject({ palace, palaceElement, generation, lines: expected.plate });
      expect(summary(plate)).toMatchObject({ self: expected.self, other: expected.other });
      expect(summary(plate).hidden).toEqual(listed(expected.hidden));
      expect(plate.pattern === 'sixClash').toBe(expected.sixClash);
      expect(plate.pattern === 'sixHarmony').toBe(expected.sixHarmony);
    }
  });

  test('every printed line of the worked cases of 增刪卜易', () => {
    const { cases } = referenceJson('plate-cases.json');
    expect(cases).toHaveLength(118);
    for (const { printed, primaryHex, resultHex, ...cast } of cases) {
      const plate = buildPlate(cast);
      expect(hexagramsOf(cast.lineValues)).toEqual({ primaryHex, resultHex });
      for (const line of printed.lines) expect(plate.lines[line.pos - 1]).toMatchObject(line);
      expect(summary(plate)).toMatchObject({
        self: printed.self,
        other: printed.other,
        changed: listed(printed.changed),
      });
    }
  });

  test('what users of other apps asked to see', () => {
    const words = wordsIn('en');
    const asked = referenceJson('requested-cases.json').filter(({ page }) => page === 'plate');
    expect(asked).toHaveLength(4);
    for (const { lineValues = ANY_CAST.lineValues, day = '甲子', right } of asked) {
      const plate = buildPlate({ ...ANY_CAST, lineValues, dayStem: day[0], dayBranch: day[1] });
      const shown = featuresOf(words, plate).map(
        ({ term: key, value }) => `${words.term('glossary', key).zh} ${value}`,
      );
      expect(shown.join(', ')).toContain(right.shows);
    }
  });

  test('the cases that other apps got wrong', () => {
    const calls = {
      readCast: (input) => readCast({ ...input, at: new Date(0), tz: 'UTC' }),
      buildPlate: (input) => summary(buildPlate({ ...ANY_CAST, ...input })),
      pillarsAt: ({ at, tz }) => pillarsAt(new Date(at), tz),
      almanacFor: ({ date }) => almanacFor(date),
    };
    for (const { call, right, ...input } of referenceJson('reported-cases.json')) {
      const { starsInclude, ...expected } = right;
      if (starsInclude) expected.stars = expect.arrayContaining(starsInclude);
      expect(calls[call](input)).toMatchObject(expected);
    }
  });
});

/** najia is an ES module, which Jest cannot load, so it answers from a process of its own. */
function najiaPlates(casts) {
  const codes = casts.map((lineValues) =>
    lineValues.map((value) => ({ 7: 1, 8: 2, 9: 3, 6: 4 })[value]),
  );
  const script = `import { cast } from '@taoracle/najia';
    const plates = ${JSON.stringify(codes)}.map((lines, day) => cast(lines, { date: new Date(2027, 0, day, 12) }));
    console.log(JSON.stringify(plates));`;
  return JSON.parse(execFileSync(process.execPath, ['--input-type=module', '-e', script]));
}

test('all 64 plates, each changing and on a day of its own, are najia’s', () => {
  const named = (group, key) => term(group, key, 'zh-Hans').zh;
  const relatives = (lines) => lines.map(({ relative }) => named('relatives', relative));
  const casts = HEXAGRAM_NUMBERS.map((number) => linesBetween(number, ((number + 22) % 64) + 1));
  const theirs = najiaPlates(casts);
  for (const [index, lineValues] of casts.entries()) {
    const { gua, shiy, god6, bian, hide, ganzhi } = theirs[index];
    const [dayStem, dayBranch] = ganzhi.day;
    const plate = buildPlate({ lineValues, monthBranch: ganzhi.month[1], dayStem, dayBranch });
    const { lines } = plate;
    expect({
      palace: simplify(plate.palace),
      signs: lines.map((line) => line.stem + line.branch + named('elements', line.element)),
      relatives: relatives(lines),
      roles: { shi: roleAt(plate, 'self'), ying: roleAt(plate, 'other') },
      spirits: lines.map((line) => named('spirits', line.spirit)),
      voids: plate.voidBranches.join(''),
      changed: [resultLinesOf(plate).map((line) => line.branch), relatives(resultLinesOf(plate))],
      hidden: lines.flatMap((line, index) => (line.hidden ? [[index, line.hidden.branch]] : [])),
    }).toEqual({
      palace: gua.gong,
      signs: gua.qinx,
      relatives: gua.qin6,
      roles: shiy,
      spirits: god6,
      voids: ganzhi.xkong,
      changed: [bian.qinx.map((signs) => signs[1]), bian.qin6],
      hidden: [...(hide?.seat ?? [])].sort().map((index) => [index, hide.qinx[index][1]]),
    });
  }
});

describe('the whole figure', () => {
  const plateOf = (lines, change = {}) =>
    buildPlate({ ...ANY_CAST, lineValues: [...lines].map(Number), ...change });

  test('ten hexagrams are six-clash and eight six-harmony', () => {
    const withPattern = (pattern) =>
      HEXAGRAM_NUMBERS.filter(
        (number) => plateOf(linesBetween(number, number)).pattern === pattern,
      );
    expect(withPattern('sixClash')).toEqual([1, 2, 25, 29, 30, 34, 51, 52, 57, 58]);
    expect(withPattern('sixHarmony')).toEqual([11, 12, 16, 22, 24, 47, 56, 60]);
  });

  test.each([
    ['three moving lines', '979797', ['申子辰 135']],
    ['two moving lines and a still one', '979777', ['申子辰 135']],
    ['one moving line', '977777', []],
    ['a trigram’s ends and the change of one', '989777', ['亥卯未 13']],
  ])('a union from %s', (_, lines, unions) => {
    const found = unionsOf(plateOf(lines, { monthBranch: '巳', dayStem: '乙', dayBranch: '丑' }));
    expect(
      found.map(({ branches, members }) => `${branches.join('')} ${members.join('')}`),
    ).toEqual(unions);
  });

  test('巽 reverses into 坤, and 乾 repeats itself in 震', () => {
    expect(echoesOf(plateOf('899799'))).toEqual([
      { kind: 'reversal', trigram: 'inner' },
      { kind: 'repetition', trigram: 'outer' },
    ]);
    expect(echoesOf(plateOf('999777'))).toEqual([]);
  });

  test('the body is counted from 子 for a yang self line and from 午 for a yin one', () => {
    expect(['777777', '888888', '877777', '788888'].map((lines) => bodyOf(plateOf(lines)))).toEqual(
      ['巳', '亥', '午', '子'],
    );
  });

  test.each([
    ['甲子', '丑未 寅 寅 酉'],
    ['辛巳', '午寅 酉 亥 午'],
    ['丙戌', '亥酉 巳 申 卯'],
    ['癸卯', '卯巳 子 巳 子'],
  ])('the spirits of a %s day', ([dayStem, dayBranch], expected) => {
    const spirits = daySpiritsOf(plateOf('777777', { dayStem, dayBranch }));
    expect(
      Object.values(spirits)
        .map((branches) => branches.join(''))
        .join(' '),
    ).toBe(expected);
  });
});

describe('Return, first line moving, on a 乙酉 day of a 丑 month', () => {
  const cast = {
    lineValues: [9, 8, 8, 8, 8, 8],
    at: new Date('2027-01-06T01:30Z'),
    tz: 'Asia/Shanghai',
  };
  const { plate } = readCast({ ...cast, target: 'officer' });

  test('strengths, voids and the change', () => {
    expect(plate.voidBranches).toEqual(['午', '未']);
    expect(plate.lines.map((line) => line.strength).join(' ')).toBe(
      'strong weak strong strong strong strong',
    );
    expect(plate.lines[0].changed).toEqual({
      branch: '未',
      element: 'earth',
      relative: 'siblings',
    });
    expect(plate.lines[0].changeEffect).toBe('controlsInReturn');
    expect(plate.elementStrengths).toEqual({
      earth: '旺',
      metal: '相',
      fire: '休',
      wood: '囚',
      water: '死',
    });
  });

  test('the useful spirit is the only line, the moving one of two, or the hidden one', () => {
    const marked = ['officer', 'wealth', 'parents'].map(
      (target) => readCast({ ...cast, target }).plate,
    );
    expect(marked).toMatchObject([
      { usefulSpirit: 2, usefulSpiritHidden: false },
      { usefulSpirit: 1, usefulSpiritHidden: false },
      { usefulSpirit: 2, usefulSpiritHidden: true },
    ]);
  });
});

test.each([
  [
    'broken by the month though the day feeds it',
    '午',
    '庚申',
    { monthBreak: true, vigour: 'weak' },
  ],
  [
    'broken by the month but standing on the day',
    '午',
    '甲子',
    { monthBreak: true, vigour: 'strong' },
  ],
  ['strong and clashed by the day', '亥', '庚午', { dayClash: 'secretlyMoving' }],
  ['weak and clashed by the day', '巳', '庚午', { dayClash: 'dayBroken' }],
  ['void but strong', '亥', '甲寅', { strength: 'void', voidForNow: true }],
  ['void and weak', '巳', '甲寅', { strength: 'void', voidForNow: false }],
])('a still 子 line %s', (_, monthBranch, [dayStem, dayBranch], expected) => {
  expect(buildPlate({ ...ANY_CAST, monthBranch, dayStem, dayBranch }).lines[0]).toMatchObject(
    expected,
  );
});

test.each([
  ['辰 to 丑', [7, 7, 9, 7, 7, 7], 3, 'retreating'],
  ['丑 to 辰', [7, 7, 6, 7, 7, 7], 3, 'advancing'],
  ['申 to 未', [7, 7, 7, 7, 9, 7], 5, 'generatesInReturn'],
])('a line changing from %s', (_, lineValues, pos, effect) => {
  expect(buildPlate({ ...ANY_CAST, lineValues }).lines[pos - 1].changeEffect).toBe(effect);
});

test('every cast has one self, one other and a useful spirit that holds its target', () => {
  const lines = fc.array(fc.constantFrom(6, 7, 8, 9), { minLength: 6, maxLength: 6 });
  const property = fc.property(
    lines,
    fc.nat(11),
    fc.nat(59),
    fc.constantFrom(...TARGETS),
    (lineValues, month, day, target) => {
      const when = { monthBranch: branchAt(month), dayStem: stemAt(day), dayBranch: branchAt(day) };
      const plate = buildPlate({ lineValues, target, ...when });
      const line = plate.lines[plate.usefulSpirit - 1];
      const held = plate.usefulSpiritHidden ? [line.hidden.relative] : [line.role, line.relative];
      expect(held).toContain(target);
      expect(Math.abs(roleAt(plate, 'self') - roleAt(plate, 'other'))).toBe(3);
      expect(plate.voidBranches).not.toContain(when.dayBranch);
      expect(plate.lines.map((each) => each.changed !== null)).toEqual(
        lineValues.map((value) => value % 3 === 0),
      );
    },
  );
  fc.assert(property, { seed: 64, numRuns: 1000 });
});

test.each([
  ['monthBranch', { monthBranch: '甲' }],
  ['dayStem', { dayStem: 'x' }],
  ['dayBranch', { dayBranch: '丑' }],
  ['target', { target: 'luck' }],
])('a bad %s is refused by name', (name, change) => {
  expect(() => buildPlate({ ...ANY_CAST, ...change })).toThrow(new RegExp(`^${name} `));
});
