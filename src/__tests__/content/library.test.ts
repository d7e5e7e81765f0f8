import { readGlossary } from '../../../scripts/texts/gloss';
import { ROOT } from '../../../scripts/texts/paths';
import { Writing } from '../../../scripts/texts/writing';
import { LANGUAGES } from '../../content/language';
import { loadStudy, type Study } from '../../content/library';
import { hexagramText } from '../../content/zhouyi';
import { allPassages, allStudies, bare, sharing } from './shipped';

const wordCount = (text: string) =>
  text.split(/\s+/).filter((word) => /[\p{L}\d]/u.test(word)).length;

const proseOf = ({ essay, commentary, pairing }: Study) => [
  ...essay,
  commentary.judgment,
  ...commentary.lines,
  pairing,
];

describe.each(LANGUAGES)('the library in %s', (language) => {
  it('lacks no piece', async () => {
    const incomplete = (await allStudies(language)).filter(
      ({ number, essay, commentary, poem, pairing }) =>
        commentary.lines.length !== hexagramText(number, language).lines.length ||
        ![
          essay[0],
          commentary.judgment,
          pairing,
          poem.title,
          poem.poet,
          poem.period,
          poem.zh[0],
        ].every(Boolean),
    );
    expect(incomplete.map(({ number }) => number)).toEqual([]);
  });

  it('glosses every passage, character for character and mark for mark', async () => {
    const glossed = (await allStudies(language)).flatMap(({ gloss }) => [
      gloss.judgment,
      gloss.image,
      ...gloss.lines,
    ]);
    expect(glossed.map((passage) => passage.map(({ word, mark }) => word + mark).join(''))).toEqual(
      allPassages(language).map(({ zh }) => zh),
    );
    const unexplained = glossed.flat().filter(({ pinyin, sense }) => !pinyin || !sense);
    expect([...new Set(unexplained.map(({ word }) => word))].join('')).toBe('');
  });

  it('has no sentence in two hexagrams', async () => {
    const sentences = (await allStudies(language)).flatMap((study) => {
      const own = proseOf(study).flatMap((text) => text.split(/(?<=[.?!][’”]?)\s|[。？！]/));
      return [...new Set(own.map(bare))]
        .filter(Boolean)
        .map((sentence) => ({ number: study.number, sentence }));
    });
    const shared = sharing(sentences, ({ sentence }) => sentence.toLowerCase());
    expect(
      shared.map(
        (group) => `${group.map(({ number }) => number).join(' ')}: ${group[0]?.sentence}`,
      ),
    ).toEqual([]);
  });
});

describe('the library', () => {
  it.each([
    ['essay', 250, 400],
    ['pairing', 80, 150],
  ] as const)('keeps each English %s between %i and %i words', async (piece, least, most) => {
    const counts = (await allStudies('en')).map((study) => ({
      number: study.number,
      words: wordCount([study[piece]].flat().join(' ')),
    }));
    expect(counts.filter(({ words }) => words < least || words > most)).toEqual([]);
  });

  it('gives each hexagram a poem of its own, even across the two collections', async () => {
    const withPoems = (await allStudies('zh-Hans')).filter(({ poem }) => poem.zh.length > 0);
    const twice = [0, 1, -1].flatMap((index) =>
      sharing(withPoems, ({ poem }) => poem.zh.at(index) ?? ''),
    );
    expect(twice.map((group) => group.map(({ number }) => number))).toEqual([]);
  });

  it('sets each poem in bare characters, with an English line for each phrase', async () => {
    const uneven = (await allStudies('en')).filter(
      ({ poem }) =>
        poem.english.length !== poem.zh.length || poem.zh.some((phrase) => phrase !== bare(phrase)),
    );
    expect(uneven.map(({ number }) => number)).toEqual([]);
  });

  it('shows the poem alone in Chinese, and draws its picture from the Traditional', async () => {
    const [english, simplified] = [await loadStudy(24, 'en'), await loadStudy(24, 'zh-Hans')];
    expect(simplified.poem.english).toEqual([]);
    expect(bare(simplified.poem.subject)).toBe(english.poem.zh.join(''));
  });

  it('glosses a compound as one word', async () => {
    const { gloss } = await loadStudy(3, 'en');
    expect(gloss.lines[1]).toContainEqual({
      word: '女子',
      pinyin: 'nǚ zǐ',
      sense: 'girl',
      mark: '',
    });
    const words = (await allStudies('en')).flatMap((study) =>
      Object.values(study.gloss)
        .flat(2)
        .map(({ word }) => word),
    );
    const compounds = Object.keys(readGlossary(new Writing(ROOT)).compounds);
    expect(compounds.filter((compound) => !words.includes(compound))).toEqual([]);
  });

  it('glosses 之, 其 and 厥 in the third person', async () => {
    const words = (await allStudies('en')).flatMap(({ gloss }) => Object.values(gloss).flat(2));
    expect(words.filter(({ word, sense }) => /[之其厥]/.test(word) && /you/.test(sense))).toEqual(
      [],
    );
  });

  it('overrides the gloss only of characters that stand in the passage', () => {
    const passages = new Map(allPassages('en').map(({ key, zh }) => [key, zh]));
    const idle = Object.entries(readGlossary(new Writing(ROOT)).passages).flatMap(
      ([passage, overrides]) =>
        Object.keys(overrides)
          .filter(
            ([character, occurrence = '1']) =>
              [...(passages.get(passage) ?? '')].filter((each) => each === character).length <
              Number(occurrence),
          )
          .map((key) => `${passage} ${key}`),
    );
    expect(idle).toEqual([]);
  });
});
