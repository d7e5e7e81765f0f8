import { correctPassage } from '../../../scripts/texts/errata';
import { ROOT } from '../../../scripts/texts/paths';
import { readVerseWriting } from '../../../scripts/texts/verseWriting';
import { Writing } from '../../../scripts/texts/writing';
import { turnOver } from '../../components/hexagram/turnOver';
import { foldForSearch } from '../../content/fold';
import { LANGUAGES } from '../../content/language';
import { loadVerse } from '../../content/verses';
import { describeWithReference, referenceJson } from '../reference';
import { allVerses, bare, sharing } from './shipped';
import { describeWithVerses } from './versesInstalled';

const written = readVerseWriting(new Writing(ROOT));

/** Copyists' variants: texts that have at least half of their characters in common. */
function areVariants(first: string, second: string): boolean {
  const [one, other] = [new Set(foldForSearch(bare(first))), new Set(foldForSearch(bare(second)))];
  const common = [...one].filter((character) => other.has(character));
  return common.length >= Math.max(one.size, other.size) / 2;
}

describeWithReference('the Yilin against the collated text', () => {
  it('has all 4,096 verses, mark for mark, apart from our errata', async () => {
    const verses = await allVerses('zh-Hant');
    expect(verses.map(({ from, to, zh }) => ({ from, to, text: zh }))).toEqual(
      referenceJson('yilin.json').map(({ from, to, text }) => ({
        from,
        to,
        text: correctPassage(text, written.errataOf(`${from}>${to}`), text),
      })),
    );
  });
});

describe('loadVerse', () => {
  it('has English for all 4,096 pairs', async () => {
    const verses = await allVerses('en');
    expect(verses).toHaveLength(4096);
    expect(verses.filter(({ english }) => english.length === 0).map(({ pair }) => pair)).toEqual(
      [],
    );
  });

  it('names the argument that is not a hexagram', async () => {
    await expect(loadVerse(0, 1, 'en')).rejects.toThrow('from must be');
    await expect(loadVerse(1, 65, 'en')).rejects.toThrow('to must be');
  });
});

describeWithVerses('the verses beside their Chinese', () => {
  it('shows Simplified to its readers, and draws the picture from the Traditional', async () => {
    const [traditional, simplified] = [
      await loadVerse(1, 6, 'en'),
      await loadVerse(1, 6, 'zh-Hans'),
    ];
    expect(traditional.phrases[0]).toBe('罷馬上山');
    expect(simplified.phrases[0]).toBe('罢马上山');
    expect(simplified.subject).toBe(traditional.zh);
  });

  it('has an English line for each phrase', async () => {
    const uneven = (await allVerses('en')).filter(
      ({ english, phrases }) => english.length !== phrases.length,
    );
    expect(uneven.map(({ pair }) => pair)).toEqual([]);
  });

  it('lets only variants of one verse share a translation', async () => {
    const translated = (await allVerses('en')).filter(({ english }) => english.length > 0);
    const strangers = sharing(translated, ({ english }) =>
      bare(english.join('')).toLowerCase(),
    ).filter((group) =>
      group.some((one) => group.some((other) => !areVariants(one.subject, other.subject))),
    );
    expect(strangers.map((group) => group.map(({ pair }) => pair).join(' '))).toEqual([]);
  });

  it('points every repeat at the same Chinese', async () => {
    const chinese = new Map(
      (await allVerses('en')).map(({ pair, phrases }) => [
        pair,
        foldForSearch(phrases.join(' / ')),
      ]),
    );
    const astray = [...chinese].filter(
      ([pair, text]) => text !== chinese.get(written.original(pair)),
    );
    expect(astray).toEqual([]);
  });
});

describe('what we say of each verse', () => {
  it.each(LANGUAGES)('is a gist of one line, and whole notes, in %s', async (language) => {
    const wellFormed =
      language === 'en' ? /^[“A-Z].{15,260}[.?!]”?$/ : /^[^A-Za-z]{6,130}[。？！][」”]?$/;
    const faulty = (await allVerses(language)).filter(({ gist, notes }) =>
      [gist, ...notes].some((text) => !wellFormed.test(text)),
    );
    expect(faulty.map(({ pair, gist, notes }) => [pair, gist, ...notes].join(' '))).toEqual([]);
  });

  it('uses every allusion', async () => {
    const shown = new Set((await allVerses('en')).flatMap(({ notes }) => notes));
    const unused = [...written.allusions].filter(([, { en }]) => !shown.has(en));
    expect(unused.map(([id]) => id)).toEqual([]);
  });

  it.each([
    [24, 2, 'adverse'],
    [24, 5, 'favourable'],
    [24, 13, 'adverse'],
  ])('does not soften %i to %i', async (from, to, tenor) => {
    expect((await loadVerse(from, to, 'en')).tenor).toBe(tenor);
  });
});

describeWithVerses('copying slips', () => {
  it.each([
    [17, 27, '補'],
    [26, 53, '斂'],
    [29, 29, '有鳥黃足'],
    [31, 61, '目'],
    [32, 2, '鳴'],
    [39, 61, '伐'],
    [60, 63, '贏'],
  ])('are emended in %i to %i', async (from, to, right) => {
    expect((await loadVerse(from, to, 'zh-Hant')).zh).toContain(right);
  });
});

test('a long line turns over evenly, indented, and strands no word', async () => {
  const EMS = 14;
  const turned = (await allVerses('en'))
    .flatMap(({ english }) => english)
    .map((line) => ({ line, parts: turnOver(line, EMS) }));
  const broken = turned.filter(({ parts }) => parts.length > 1);
  expect(broken.length).toBeGreaterThan(1000);
  expect(
    turned.filter(({ line, parts }) => parts.join(' ').replaceAll('\u2003', '') !== line),
  ).toEqual([]);
  expect(
    broken.filter(({ parts }) => !parts.slice(1).every((part) => part.startsWith('\u2003'))),
  ).toEqual([]);
  expect(broken.filter(({ parts }) => parts.some((part) => part.length < 9))).toEqual([]);
});
