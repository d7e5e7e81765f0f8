import type { Language } from '@/content/language';
import { hexagramText } from '@/content/zhouyi';

import { describeWithReference, referenceJson } from '../reference';
import { digestOf } from '../support/digest';
import { allStudies, bare } from './shipped';

const allWings = async (language: Language) =>
  (await allStudies(language)).map(({ number, wings }) => ({
    ...hexagramText(number, language),
    wings,
    passages: Object.values(wings).flat(),
  }));

interface ReferenceHexagram {
  tuan: string;
  lineTexts: { smallImage: string }[];
  allLines?: { smallImage: string };
  wenyan?: string[];
}

describeWithReference('the Wings against the collated text', () => {
  it.each([
    ['en', 'zhouyi.json'],
    ['zh-Hant', 'zhouyi.json'],
    ['zh-Hans', 'zhouyi.hans.json'],
  ] as const)('has every Tuan, small Image and Wenyan in %s', async (language, file) => {
    const expected = (referenceJson(file) as ReferenceHexagram[]).map(
      ({ tuan, lineTexts, allLines, wenyan = [] }) => [
        tuan,
        ...[...lineTexts, ...(allLines ? [allLines] : [])].map(({ smallImage }) => smallImage),
        wenyan.join(''),
      ],
    );
    const shown = (await allWings(language)).map(({ wings: { tuan, smallImages, wenyan } }) => [
      tuan.zh,
      ...smallImages.map(({ zh }) => zh),
      wenyan.map(({ zh }) => zh).join(''),
    ]);
    expect(shown.flat().map(bare)).toEqual(expected.flat().map(bare));
  });
});

describe('the Wings', () => {
  it.each([
    ['zh-Hant', 'ac3c83a006f1db8d'],
    ['zh-Hans', '4454ece66b0fd4a2'],
  ] as const)('keep the characters that were collated, in %s', async (language, digest) => {
    const texts = (await allWings(language)).map(({ passages }) =>
      passages.map(({ zh }) => bare(zh)),
    );
    expect(digestOf(texts)).toBe(digest);
  });

  it('have English for every passage, and end each on a stop', async () => {
    const passages = (await allWings('en')).flatMap((hexagram) => hexagram.passages);
    expect(passages).toHaveLength(64 * 3 + 386 + 23);
    expect(passages.filter(({ zh, en }) => !en || !/[。！？]」?$/.test(zh))).toEqual([]);
  });

  it('give each hexagram the sentences that name it', async () => {
    const hexagrams = await allWings('en');
    const failing = (test: (hexagram: (typeof hexagrams)[number]) => boolean) =>
      hexagrams.filter((hexagram) => !test(hexagram)).map(({ number }) => number);
    const names = (text: string, name: string) => text.includes(name.replace(/^The /, ''));
    expect(
      failing(
        ({ nameZh, nameEn, wings: { sequence } }) =>
          sequence.zh.includes(`受之以${nameZh}`) && names(sequence.en, `${nameEn} comes next`),
      ),
    ).toEqual([1, 2, 31]);
    expect(
      failing(
        ({ nameZh, nameEn, wings: { miscellany } }) =>
          miscellany.zh.includes(nameZh) && names(miscellany.en, nameEn),
      ),
    ).toEqual([]);
    expect(hexagrams[29]?.wings.miscellany.zh).toBe('離上而坎下也。');
  });

  it('quote the judgment and the lines in the words of our translation', async () => {
    const words = (text: string) => bare(text).toLowerCase();
    const misquoted = (await allWings('en')).flatMap(({ number, judgment, lines, wings }) => {
      const whole = [judgment, ...lines].map(({ en }) => en).join(' ');
      return [
        [wings.tuan.en, judgment.en],
        ...wings.smallImages.map(({ en }, index) => [en, lines[index]?.en]),
        ...wings.wenyan.map(({ en }) => [en, whole]),
      ].flatMap(([comment = '', text = '']) =>
        (comment.match(/“[^”]+”/g) ?? [])
          .filter((quotation) => !words(text).includes(words(quotation)))
          .map((quotation) => `${number} ${quotation}`),
      );
    });
    expect(misquoted).toEqual([]);
  });
});
