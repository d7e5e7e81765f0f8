import { hexagramText } from '../../content/zhouyi';
import { describeWithReference, referenceJson } from '../reference';
import { allHexagrams, allPassages, bare } from './shipped';

interface ReferenceLine {
  label: string;
  text: string;
}

interface ReferenceHexagram {
  name: string;
  judgment: string;
  image: string;
  lineTexts: ReferenceLine[];
  allLines?: ReferenceLine;
}

describeWithReference('the Zhouyi against the collated text', () => {
  it.each([
    ['en', 'zhouyi.json'],
    ['zh-Hant', 'zhouyi.json'],
    ['zh-Hans', 'zhouyi.hans.json'],
  ] as const)('has every name, label and passage in %s', (language, file) => {
    const expected = (referenceJson(file) as ReferenceHexagram[]).map(
      ({ name, judgment, image, lineTexts, allLines }) => ({
        name,
        judgment: bare(
          judgment.replace(`${name}：`, (lead) => (judgment.startsWith(lead) ? '' : lead)),
        ),
        image: bare(image),
        lines: [...lineTexts, ...(allLines ? [allLines] : [])].map(({ label, text }) => [
          label,
          bare(text),
        ]),
      }),
    );
    const shown = allHexagrams(language).map(({ nameZh, judgment, image, lines }) => ({
      name: nameZh,
      judgment: bare(judgment.zh),
      image: bare(image.zh),
      lines: lines.map(({ label, zh }) => [label, bare(zh)]),
    }));
    expect(shown).toEqual(expected);
  });
});

describe('hexagramText', () => {
  it('gives 386 lines, with a seventh for hexagrams 1 and 2', () => {
    expect(allHexagrams('en').flatMap(({ lines }) => lines)).toHaveLength(386);
    expect([1, 2].map((number) => hexagramText(number, 'en').lines[6]?.label)).toEqual([
      '用九',
      '用六',
    ]);
  });

  it('punctuates every passage in single full-width marks, ending on a stop', () => {
    const wellPunctuated = /^(\p{Script=Han}{1,10}[，。；？])+(?<=[。？])$/u;
    expect(allPassages('zh-Hant').filter(({ zh }) => !wellPunctuated.test(zh))).toEqual([]);
  });

  it('sets every image as a scene and then its lesson', () => {
    const images = allHexagrams('zh-Hant').map(({ image }) => image.zh);
    expect(
      images.filter((image) => !/^[^。]+。(君子|先王|大人|后|上)以[^。]+。$/.test(image)),
    ).toEqual([]);
  });

  it('has a name, pinyin and English for everything', () => {
    expect(
      allHexagrams('en')
        .filter(({ nameEn, pinyin }) => !nameEn || !pinyin)
        .map(({ number }) => number),
    ).toEqual([]);
    expect(
      allPassages('en')
        .filter(({ en }) => !en)
        .map(({ key }) => key),
    ).toEqual([]);
  });

  it.each([
    ['君子', /noble person/i],
    ['吉', /fortunate/i],
  ])('renders %s in one way', (word, rendering) => {
    const passages = allPassages('en').filter(({ zh }) => zh.includes(word));
    expect(passages.filter(({ en }) => !rendering.test(en) || /good fortune/i.test(en))).toEqual(
      [],
    );
  });

  it.each([0, 65, 1.5, NaN])('refuses the number %p', (number) => {
    expect(() => hexagramText(number, 'en')).toThrow('number must be a hexagram number');
  });
});
