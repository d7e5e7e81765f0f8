import fc from 'fast-check';

import { fullName } from '@/content/fullName';
import { type Language, LANGUAGES } from '@/content/language';
import { loadStudy } from '@/content/library';
import {
  type Excerpt,
  hexagramsNamed as named,
  searchHexagrams,
  searchVerses,
} from '@/content/search';
import { loadVerse } from '@/content/verses';
import { hexagramText } from '@/content/zhouyi';
import { HEXAGRAM_NUMBERS } from '@/core/hexagrams';

import { describeWithReference, referenceJson } from '../reference';
import { describeWithVerses } from './versesInstalled';

const found = async (query: string, language: Language = 'en') =>
  (await searchHexagrams(query, language)).map(({ number }) => number);
const marked = (excerpt?: Excerpt) =>
  excerpt?.()
    .map(({ text, found }) => (found ? `[${text}]` : text))
    .join('');
const anyHexagram = fc.integer({ min: 1, max: 64 });

describe('hexagram search', () => {
  test.each([
    [24, ['24', '２４', ' 2 4 ', '#24', 'Hexagram 24', '第24卦', '䷗', '24 · Return 復']],
    [24, ['return', ' RETURN ', 'ｒｅｔｕｒｎ', 'retu', '復', '复', '復卦', 'fù', 'fu', 'fu4']],
    [24, ['地雷復', '地雷复', '地 雷 復', '地雷', 'earth over thunder']],
    [63, ['water over fire', 'Water above Fire', 'fire under water', 'kan li', 'kǎn lí', '☵☲']],
    [63, ['水火', '坎離', '上坎下離', '坎上离下', '離下坎上', '下離上坎', 'jiji', 'ji4 ji4']],
    [64, ['fire over water', '火水未濟', 'not-yet-across']],
    [1, ['1', '01', '乾為天', '乾为天', 'qian', 'heaven', '天天']],
    [7, ['army', 'the army']],
    [9, ['xiao xu', 'xiaoxu', 'XIǍO XÙ']],
    [25, ['无妄', '無妄']],
    [33, ['遯', '遁']],
    [61, ['trust', 'inner tr', 'chung fu', 'Inner Truth']],
    [
      24,
      ['第二十四卦', '二十四', '廿四卦', 'no. 24', 'No 24', '№24', 'number 24', '24th hexagram'],
    ],
    [10, ['第十卦', 'tian ze lv', 'tiān zé lǚ']],
    [11, ['十一', 'di tian tai', 'Dì Tiān Tài', 'di4 tian1 tai4', 'di tian', "t'ai"]],
    [1, ['第一卦', 'qian wei tian', 'The Creative', 'creative', 'Ch’ien', 'qián', 'qian2']],
    [3, ['tun', 'zhun', 'chun', 'shui lei tun', 'Difficulty at the Beginning', 'difficulty']],
    [9, ['xiao chu', "hsiao ch'u", 'feng tian xiao chu']],
    [15, ['qiān', 'qian1']],
    [22, ['bì', 'bi4']],
    [25, ['no falsehood', 'innocence']],
    [39, ['chien', 'jiǎn']],
    [47, ['kùn', 'kun4']],
    [52, ['Kên', 'keeping still']],
    [53, ['jiàn']],
    [2, ['The Receptive, Earth', '2. K’un / The Receptive']],
    [11, ['第11卦 地天泰', '泰卦（地天泰）', '卦十一']],
    [29, ['The Abysmal (Water)']],
    [52, ['Kên / Keeping Still, Mountain']],
  ])('hexagram %i comes first for %j', (number, queries) => {
    expect(queries.filter((query) => named(query)[0] !== number)).toEqual([]);
  });

  test('every hexagram is found by each of its names', () => {
    for (const number of HEXAGRAM_NUMBERS) {
      for (const language of LANGUAGES) {
        const { nameEn, nameZh, pinyin } = hexagramText(number, language);
        for (const query of [String(number), nameEn, nameZh, fullName(number, language)]) {
          expect([query, named(query)[0]]).toEqual([query, number]);
        }
        expect(named(pinyin)).toContain(number);
      }
    }
  });

  test.each(['lü', 'lǚ', 'lu', 'lv', 'lu:', 'lv3'])(
    '%s is both Treading and The Traveller',
    (query) => {
      expect(named(query)).toEqual([10, 56]);
    },
  );

  test.each(['lake', '澤', '泽', '兌', 'dui'])(
    '%s names the 15 hexagrams with that trigram',
    (query) => {
      expect(named(query).sort((a, b) => a - b)).toEqual([
        10, 17, 19, 28, 31, 38, 41, 43, 45, 47, 49, 54, 58, 60, 61,
      ]);
    },
  );

  test('names come before texts', async () => {
    const hits = await searchHexagrams('return', 'en');
    expect(hits.map(({ passage }) => !!passage)).toEqual([false, ...hits.slice(1).map(() => true)]);
    expect(hits.length).toBeGreaterThan(3);
  });

  test.each([
    ['en', '潜龙 勿用', 1, 'line 1', '初九：[潛龍勿用]。'],
    ['zh-Hans', '潛龍', 1, 'line 1', '初九：[潜龙]勿用。'],
    ['en', '用六', 2, 'line 7', '[用六]：利永貞。'],
    ['en', '乾，元亨利貞', 1, 'judgment 0', '[乾：元亨，利貞]。'],
    ['en', 'FINE   return', 24, 'line 2', 'A [fine return]. Fortunate.'],
    ['en', 'dragon under', 1, 'line 1', 'A [dragon under] water. Do not act.'],
    ['en', 'act dragon', 1, 'line 1', 'A [dragon] under water. Do not [act].'],
    ['zh-Hans', '陽在下', 1, 'smallImage 1', '潜龙勿用，[阳在下]也。'],
    ['zh-Hant', '物之穉', 4, 'sequence 0', '物生必蒙，故受之以蒙。蒙者蒙也，[物之穉]也。'],
    ['en', 'is daytime', 35, 'miscellany 0', 'Advance [is daytime].'],
    [
      'en',
      '天地之心',
      24,
      'tuan 0',
      '…朋來无咎。反復其道，七日來復，天行也。利有攸往，剛長也。復其見[天地之心]乎？',
    ],
  ] as const)('in %s, %s shows its passage', async (language, query, number, place, text) => {
    const [hit] = await searchHexagrams(query, language);
    expect([hit?.number, `${hit?.passage?.layer} ${hit?.passage?.part}`]).toEqual([number, place]);
    expect(marked(hit?.passage?.excerpt)).toBe(text);
  });

  test.each([
    [[[1, 1]], ['1.1', '1:1', 'Heaven line 1', 'hexagram 1, line 1', '乾初九', '乾卦初爻']],
    [[[1, 5]], ['乾 九五', '乾卦九五爻辭', '乾之九五', '第一卦五爻']],
    [[[2, 7]], ['坤用六', '2.7']],
    [[[24, 6]], ['２４．６', '复 上六', 'fu line 6']],
    [[], ['3.7', '1.0', '乾六二']],
  ])('the lines %j are cited by %j', async (lines, queries) => {
    for (const query of queries) {
      const hits = await searchHexagrams(query, 'en');
      const cited = hits.map(({ number, passage }) => [number, passage?.part]);
      expect([query, cited]).toEqual([query, lines]);
    }
  });

  test('English is matched from the start of a word', async () => {
    expect((await found('sacrifice')).length).toBeGreaterThan(0);
    expect(await found('acrifice')).toEqual([]);
  });

  test.each(LANGUAGES)('every passage and paragraph in %s finds its hexagram', async (language) => {
    for (const number of HEXAGRAM_NUMBERS) {
      const { judgment, image, lines } = hexagramText(number, language);
      const { wings, essay, pairing } = await loadStudy(number, language);
      const texts = [judgment, image, ...lines, ...Object.values(wings).flat()].map(({ zh, en }) =>
        language === 'en' ? en : zh,
      );
      for (const text of [...texts, ...essay, pairing]) {
        const query = language === 'en' ? text.replace(/[^\0-\u2fff]+/g, ' ') : text;
        expect(await found(query, language)).toContain(number);
      }
    }
  });

  test('an essay is found at its paragraph, and only by readers who are shown it', async () => {
    const opening = (await loadStudy(24, 'zh-Hant')).essay[1]!.slice(0, 20);
    const [hit] = await searchHexagrams(opening, 'zh-Hant');
    expect(hit).toMatchObject({ number: 24, passage: { layer: 'essay', part: 2 } });
    expect(await found(opening, 'en')).toEqual([]);
  });

  test('pinyin brings a Chinese reader no English passages', async () => {
    expect(await found('fu', 'zh-Hans')).toEqual([24, 61]);
  });

  test.each(['', '  ', '0', '65', '六十五卦', '124', '.*', '(', '\\', '，', '🙂', 'constructor'])(
    '%j finds nothing',
    async (query) => expect(await found(query)).toEqual([]),
  );

  test('any query gives each hexagram once, and marks something in each passage', async () => {
    const queries = fc.oneof(fc.string(), fc.string({ unit: 'grapheme' }), fc.lorem());
    await fc.assert(
      fc.asyncProperty(queries, async (query) => {
        const hits = await searchHexagrams(query, 'en');
        expect(new Set(hits.map(({ number }) => number)).size).toBe(hits.length);
        for (const { passage } of hits) if (passage) expect(marked(passage.excerpt)).toContain('[');
      }),
      { seed: 24, numRuns: 300 },
    );
  });

  test('a phrase of the Tuan finds its hexagram', async () => {
    expect((await found('大哉乾元'))[0]).toBe(1);
  });
});

describeWithReference('searches that users of other apps asked for', () => {
  test('put the right hexagram first', async () => {
    const cases = referenceJson('requested-cases.json').filter(
      ({ page }: { page?: string }) => page === 'library',
    );
    expect(cases).not.toEqual([]);
    for (const { search, right } of cases) {
      for (const language of LANGUAGES)
        expect((await found(search, language))[0]).toBe(right.first);
    }
  });
});

const findsEachVerse = (language: 'en' | 'zh-Hans' | 'zh-Hant') =>
  fc.assert(
    fc.asyncProperty(anyHexagram, anyHexagram, async (from, to) => {
      const { zh, english } = await loadVerse(from, to, language);
      const hits = await searchVerses(language === 'en' ? english.join(' ') : zh!, 'en');
      expect(hits.some((hit) => hit.from === from && hit.to === to)).toBe(true);
    }),
    { seed: 2, numRuns: 150 },
  );

describe('verse search', () => {
  test('finds a verse by its English', () => findsEachVerse('en'));

  test('marks a phrase that runs over two lines', async () => {
    const { english } = await loadVerse(24, 2, 'en');
    const words = [english[0]!.match(/\w+(?=\W*$)/)![0], english[1]!.match(/\w+/)![0]];
    const hits = await searchVerses(words.join(' '), 'en');
    const hit = hits.find(({ from, to }) => from === 24 && to === 2);
    expect(marked(hit?.excerpt)).toMatch(new RegExp(`\\[${words[0]}\\W* / ${words[1]}\\]`));
  });

  test.each([
    '24 2',
    '２４　２',
    '24>2',
    '24 → 2',
    '24-2',
    '24.2',
    'from 24 to 2',
    '24 to 2',
    'Return to Earth',
    '復之坤',
    'fu kun1',
  ])('%s finds the pair first', async (query) =>
    expect((await searchVerses(query, 'en'))[0]).toMatchObject({ from: 24, to: 2 }),
  );

  test('a number finds that hexagram’s verses, and a pair out of range finds none', async () => {
    const hits = await searchVerses('24', 'en');
    expect(hits.map(({ from, to }) => [from, to])).toEqual(HEXAGRAM_NUMBERS.map((to) => [24, to]));
    expect(await searchVerses('24 65', 'en')).toEqual([]);
    expect(await searchVerses('24之2', 'zh-Hant')).toHaveLength(1);
  });

  test.each(LANGUAGES)('finds a verse by its gist in %s', async (language) => {
    const { gist } = await loadVerse(24, 2, language);
    const hits = await searchVerses(gist, language);
    expect(hits).toContainEqual(expect.objectContaining({ from: 24, to: 2 }));
  });

  test('punctuation alone finds nothing', async () => {
    expect(await searchVerses(' ，. ', 'en')).toEqual([]);
  });
});

describeWithVerses('verse search in Chinese', () => {
  test.each(['zh-Hant', 'zh-Hans'] as const)('finds a verse typed in %s', findsEachVerse);

  test('shows the verse in the reader’s script', async () => {
    const hits = await searchVerses('義不勝情', 'zh-Hans');
    const hit = hits.find(({ from, to }) => from === 24 && to === 2);
    expect(marked(hit?.excerpt)).toMatch(/^\[义不胜情\]，以欲自营/);
  });
});
