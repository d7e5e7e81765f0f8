import fc from 'fast-check';

import { HEXAGRAM_NUMBERS, LINE_VALUES, trigramsOf } from '@/core/hexagrams';
import { brushBar, paintCast, paintHexagram } from '@/core/ink';
import { LANDSCAPES } from '@/core/ink/compositions/deck';
import { motifsNamedIn } from '@/core/ink/subjects';

import { extentOf, faultsOf, fingerprint, isInside } from '../support/ink';

const seeds = fc.integer({ min: 0, max: 2 ** 32 - 1 });
const casts = fc.array(fc.constantFrom(...LINE_VALUES), { minLength: 6, maxLength: 6 });

test('the frame check notices a stray or broken path', () => {
  expect(isInside('M5 5q1 1 2.5-2t3 4z', 20, 20)).toBe(true);
  expect(isInside('M5 5q1 1 2.5-2t3-4z', 20, 20)).toBe(false);
  expect(extentOf('M5 5q.5.5 1.5.5z')).toEqual({ left: 5, top: 5, right: 6.5, bottom: 5.5 });
  expect(extentOf('M5 5q1 1 2 2zm1 0q1 1 2 0z').right).toBe(8);
  expect(() => extentOf('M5 5q1 NaN 2 2z')).toThrow('NaN');
});

describe('a cast’s picture', () => {
  test('gains one layer a line, and never changes an earlier one', () => {
    fc.assert(
      fc.property(seeds, casts, fc.integer({ min: 0, max: 5 }), (seed, lines, count) => {
        const { layers } = paintCast(seed, lines);
        expect(layers).toHaveLength(6);
        expect(paintCast(seed, lines.slice(0, count)).layers).toEqual(layers.slice(0, count));
      }),
      { seed: 1, numRuns: 60 },
    );
  });

  test('is sound whatever is cast', () => {
    fc.assert(
      fc.property(seeds, casts, (seed, lines) => {
        expect(faultsOf(paintCast(seed, lines), true)).toEqual([]);
      }),
      { seed: 2, numRuns: 400 },
    );
  });

  test('differs with the seed', () => {
    const pictures = HEXAGRAM_NUMBERS.map((seed) => paintCast(seed, [7, 8, 7, 8, 7, 8]));
    expect(new Set(pictures.map(fingerprint)).size).toBe(64);
    expect(new Set(pictures.map(({ composition }) => composition)).size).toBeGreaterThanOrEqual(8);
  });

  test('takes its sky from the upper trigram', () => {
    expect(paintCast(5, [7, 7, 7, 7, 8, 7]).motifs).toContain('sun');
    expect(paintCast(5, [7, 7, 7, 8, 7, 8]).motifs).not.toContain('sun');
  });

  test('does not depend on what was painted before it', () => {
    const lines = [9, 8, 7, 6, 7, 8];
    jest.isolateModules(() => {
      expect(jest.requireActual('@/core/ink').paintCast(77, lines)).toEqual(paintCast(77, lines));
    });
  });

  test('refuses a seventh line', () => {
    expect(() => paintCast(1, [7, 7, 7, 7, 7, 7, 7])).toThrow('at most six');
  });
});

// A saved reading keeps only its artSeed and is painted again each time it is opened. If a digest
// here changes, so does the picture in someone's journal: do not update one without meaning that.
describe('a saved reading’s picture stays as it was', () => {
  test.each([
    [1, [7, 7, 7, 7, 7, 7], 'cascades', '07d2ad09273571bee092fa9fc17ffedc2cd1a2b2'],
    [20270106, [9, 8, 7, 6, 7, 8], 'fishing stakes', '376d51bf3188853429e29cdfd1b8143cb2a7f841'],
    [4294967295, [6, 8, 8, 9, 8, 7], 'fields', 'd19d03e2029047c35f05e52bf15032472e1e06d6'],
  ])('from seed %d and lines %j', (seed, lines, composition, print) => {
    const picture = paintCast(seed, lines);
    expect([picture.composition, fingerprint(picture)]).toEqual([composition, print]);
  });

  test('in every landscape', () => {
    const pictures = Array.from({ length: 300 }, (_, seed) =>
      paintCast(
        seed,
        [0, 1, 2, 3, 4, 5].map((line) => 7 + ((seed >> line) & 1)),
      ),
    );
    expect(new Set(pictures.map(({ composition }) => composition)).size).toBe(LANDSCAPES.length);
    expect(fingerprint({ layers: pictures.flatMap(({ layers }) => layers) })).toBe(
      '9a4b243de02e38d891dc76af67814742af203f5f',
    );
  });
});

test('every hexagram has a sound picture without a subject, and Fire above brings the sun', () => {
  for (const number of HEXAGRAM_NUMBERS) {
    const picture = paintHexagram(number, 20270106);
    expect(faultsOf(picture)).toEqual([]);
    if (trigramsOf(number).upper === '離' && !/vase|persimmons/.test(picture.composition))
      expect(picture.motifs).toContain('sun');
  }
});

test.each([
  ['孤舟蓑笠翁，獨釣寒江雪', ['boat', 'fisherman', 'stream', 'snow']],
  ['明月松間照', ['moon', 'pine']],
  ['白日依山盡', ['sun', 'mountain']],
  ['汎彼柏舟', ['boat']],
  ['三月不知肉味', []],
  ['終日乾乾', []],
  ['司馬無良', []],
  ['不風不雨，白日皎皎', ['sun']],
  ['密雲不雨', ['cloud']],
  ['霖雨不止', ['rain']],
  ['不見日月', ['moon']],
  ['無舟可渡', ['boat']],
  ['', []],
])('“%s” names %j', (text, motifs) => {
  expect(motifsNamedIn(text)).toEqual(motifs);
});

test('any seed deals 64 different compositions to the 64 hexagrams', () => {
  fc.assert(
    fc.property(seeds, fc.constantFrom('', '舟', '龍'), (seed, subject) => {
      const dealt = HEXAGRAM_NUMBERS.map((number) => paintHexagram(number, seed, subject));
      expect(new Set(dealt.map(({ composition }) => composition)).size).toBe(64);
    }),
    { seed: 4, numRuns: 6 },
  );
});

test('a brushed bar fills its box and stays inside it', () => {
  const widths = fc.integer({ min: 20, max: 140 });
  fc.assert(
    fc.property(seeds, widths, fc.integer({ min: 5, max: 16 }), (seed, width, height) => {
      const bar = brushBar(seed, width, height);
      const { left, top, right, bottom } = extentOf(bar);
      expect(isInside(bar, width, height)).toBe(true);
      expect(right - left).toBeGreaterThan(width * 0.88);
      expect(bottom - top).toBeGreaterThan(height * 0.8);
    }),
    { seed: 3 },
  );
});
