import { loadStudy } from '@/content/library';
import { loadVersesFrom } from '@/content/verses';
import { HEXAGRAM_NUMBERS } from '@/core/hexagrams';
import { paintVerse } from '@/core/ink';
import { BEASTS } from '@/core/ink/figures/beasts';
import { BIRDS } from '@/core/ink/figures/birds';
import { BUILDINGS } from '@/core/ink/figures/buildings';
import { PEOPLE } from '@/core/ink/figures/people';
import { bowl, vase } from '@/core/ink/figures/stillLife';
import { paintPoem } from '@/core/ink/poems';
import { skiesDeniedIn } from '@/core/ink/subjects';
import { TENORS } from '@/core/tenor';

import { describeWithVerses } from '../content/versesInstalled';
import { faultsOf, fingerprint, marksOf } from '../support/ink';

// What is really drawn, props and companions included, and not what a picture says of itself.
const mockDrawn = { figures: [], plants: [] };
jest.mock('@/core/ink/figures/figure', () => {
  const figures = jest.requireActual('@/core/ink/figures/figure');
  return {
    drawFigure(sheet, figure, spot) {
      mockDrawn.figures.push({ figure, spot });
      figures.drawFigure(sheet, figure, spot);
    },
  };
});
jest.mock('@/core/ink/plants', () => {
  const plants = jest.requireActual('@/core/ink/plants');
  return {
    ...plants,
    sow(sheet, plant, planting) {
      mockDrawn.plants.push(plant);
      plants.sow(sheet, plant, planting);
    },
  };
});

const { max, min } = Math;

const CLOUDS = ['leadenSky', 'thunderhead', 'rack', 'rollingCloud'];
const FOUL = [
  ...CLOUDS,
  'downpour',
  'gale',
  'snow',
  'lightning',
  'crows',
  'cloudedMoon',
  'cloudedSun',
];
const FAIR = ['sun', 'moon', 'crescent', 'cloud', 'mist', 'flock', 'swallows', 'petals'];
const KINDS = {
  ...Object.fromEntries(CLOUDS.map((sky) => [sky, 'cloud'])),
  downpour: 'rain',
  gale: 'wind',
  cloudedSun: 'sun',
  cloudedMoon: 'moon',
};
const LEAFY = ['plum', 'willow', 'leafyTree', 'lotus'];

const FIGURES = { ...BEASTS, ...BIRDS, ...BUILDINGS, ...PEOPLE, vase, bowl };
const NAMES = new Map(Object.entries(FIGURES).map(([name, figure]) => [figure, name]));
const heightOf = ({ size, touches }) =>
  size * max(...touches.flatMap((touch) => touch.match(/(?<= -?[\d.]+,)-?[\d.]+/g).map(Number)));

/** A picture's motifs with every plant that was sown, and its figures' heights on the paper. */
function watch(paint) {
  Object.assign(mockDrawn, { figures: [], plants: [] });
  const picture = paint();
  const figures = mockDrawn.figures
    .filter(({ figure }) => NAMES.has(figure))
    .map(({ figure, spot }) => ({
      name: NAMES.get(figure),
      height: heightOf(figure) * spot.scale,
    }));
  return { picture, figures, motifs: [...new Set([...picture.motifs, ...mockDrawn.plants])] };
}

test.each(['風雨雷雪，龍虎馬鳥，城門松山，漁舟明月', '風雨雷雪，虎馬鳥，城門松山，漁舟明月'])(
  'a boat and the moon are painted however much else is named: %s',
  (text) => {
    for (const number of HEXAGRAM_NUMBERS) {
      const picture = paintVerse(3, number, text, TENORS[number % 3]);
      const motifs = picture.motifs.map((motif) => KINDS[motif] ?? motif);
      expect(motifs).toEqual(expect.arrayContaining(['boat', 'moon']));
      expect(faultsOf(picture)).toEqual([]);
    }
  },
);

test.each([
  ['不風不雨', ['rain', 'wind']],
  ['不見白日', ['sun']],
  ['不見星辰', ['stars']],
  ['日暗不明', ['sun']],
  ['雲雨不行', ['cloud', 'rain']],
  ['雷車不行', ['lightning']],
  ['冬無藏冰', ['snow']],
  ['久旱三年', ['rain', 'snow']],
])('“%s” keeps %j out of every sky', (text, skies) => {
  expect(skiesDeniedIn(text)).toEqual(skies);
  for (const number of HEXAGRAM_NUMBERS) {
    const { motifs } = paintVerse(9, number, text, TENORS[number % 3]);
    expect(motifs.filter((motif) => skies.includes(KINDS[motif] ?? motif))).toEqual([]);
  }
});

describe('a paired poem’s picture', () => {
  const poemOf = async (number) => {
    const { poem } = await loadStudy(number, 'en');
    return watch(() => paintPoem(number, poem.subject));
  };

  test.each([
    [19, '詩家清景在新春', 'spring', 'willow'],
    [59, '律回歲晚冰霜少', 'spring', 'plum|willow'],
    [57, '綠樹陰濃夏日長', 'summer', 'leafyTree'],
    [44, '何處秋風至', 'autumn', 'geese'],
    [29, '一片冰心在玉壺', 'autumn', 'rain'],
    [24, '冬至陽生春又來', 'winter', 'snow'],
    [58, '晚來天欲雪', 'winter', 'snow'],
  ])('of %i, “%s”, is set in %s', async (number, line, season, sign) => {
    expect((await loadStudy(number, 'en')).poem.subject).toContain(line);
    const { picture, motifs } = await poemOf(number);
    expect(picture.season).toBe(season);
    expect(motifs.join()).toMatch(new RegExp(sign));
  });

  test('is sound, and shows nothing out of season', async () => {
    const amiss = {
      spring: ['snow', 'bareTree', 'lotus'],
      summer: ['snow', 'bareTree', 'plum'],
      autumn: ['snow', 'plum', 'willow', 'swallows'],
      winter: ['willow', 'leafyTree', 'lotus', 'swallows'],
    };
    for (const number of HEXAGRAM_NUMBERS) {
      const { picture, motifs } = await poemOf(number);
      const wrong = motifs.filter((motif) => amiss[picture.season]?.includes(motif));
      expect([number, ...faultsOf(picture), ...wrong]).toEqual([number]);
    }
  });
});

describe('the 4,096 verse pictures', () => {
  let verses;
  beforeAll(async () => {
    const texts = await Promise.all(HEXAGRAM_NUMBERS.map((from) => loadVersesFrom(from, 'en')));
    verses = texts.flat().map(({ from, to, subject, tenor }) => {
      const { picture, ...drawn } = watch(() => paintVerse(from, to, subject, tenor));
      return {
        ...drawn,
        from,
        to,
        subject,
        tenor,
        composition: picture.composition,
        print: fingerprint(picture),
        faults: faultsOf(picture),
        bytes: marksOf(picture).reduce((sum, { path }) => sum + path.length, 0),
      };
    });
  }, 240_000);

  const pairsWhere = (breaksRule) =>
    verses.filter(breaksRule).map(({ from, to }) => `${from}→${to}`);
  const shows = ({ motifs }, wanted) => motifs.some((motif) => wanted.includes(motif));

  test('are all distinct', () => {
    expect(new Set(verses.map(({ print }) => print)).size).toBe(4096);
  });

  test('are finite, inside the frame and within 60 nodes', () => {
    expect(
      verses.flatMap(({ from, to, faults }) => faults.map((fault) => `${from} to ${to} ${fault}`)),
    ).toEqual([]);
  });

  test('are light: under 55 kB of paths on average, and 150 kB at most', () => {
    const sizes = verses.map(({ bytes }) => bytes);
    expect(sizes.reduce((sum, size) => sum + size) / sizes.length).toBeLessThan(55_000);
    expect(max(...sizes)).toBeLessThan(150_000);
  });

  test('are never serene under an ill omen', () => {
    const garden = /moon gate|vase|persimmons|garden|orchids|fence|sprig|curtain|pond|lily|harvest/;
    const serene = (verse) =>
      !shows(verse, FOUL) || shows(verse, [...FAIR, ...LEAFY]) || garden.test(verse.composition);
    expect(verses[23 * 64 + 12]).toMatchObject({ from: 24, to: 13, tenor: 'adverse' });
    expect(pairsWhere((verse) => verse.tenor === 'adverse' && serene(verse))).toEqual([]);
  });

  test('are stormy or bare under a good omen only as the verse says', () => {
    const words = {
      rain: /[雨霖]/,
      snow: /雪/,
      lightning: /[雷電霆]/,
      wind: /風/,
      bareTree: /[枯落]/,
    };
    const grim = [...FOUL, ...Object.keys(words), 'brokenTree'];
    const unasked = ({ motifs, subject, composition }) =>
      /gale|great wave/.test(composition) ||
      motifs.some((motif) => grim.includes(motif) && !words[motif]?.test(subject));
    expect(pairsWhere((verse) => verse.tenor === 'favourable' && unasked(verse))).toEqual([]);
  });

  test('keep one scale: nothing stands beside a vase or a bowl, and no man or house under a flower', () => {
    const stillLives = verses.filter(({ composition }) => /vase|persimmons/.test(composition));
    expect(new Set(stillLives.flatMap(({ figures }) => figures.map(({ name }) => name)))).toEqual(
      new Set(['vase', 'bowl']),
    );
    const flowers = /orchids|harvest|stems|fence|sprig|branch|pond|lily|garden/;
    const large = ({ name }) => name in PEOPLE || name in BUILDINGS;
    expect(
      pairsWhere(({ composition, figures }) => flowers.test(composition) && figures.some(large)),
    ).toEqual([]);
  });

  test('never repeat a composition within a hexagram', () => {
    for (const number of HEXAGRAM_NUMBERS) {
      const own = verses.filter(({ from }) => from === number);
      expect(new Set(own.map(({ composition }) => composition)).size).toBe(64);
    }
  });

  describeWithVerses('drawn from their Chinese', () => {
    test.each([
      [
        'a bird or a small beast is lower than a man',
        /bird|duck|fish$|hare|tortoise|rooster|fox/i,
        /traveller|porter|scholar/,
      ],
      [
        'a man is lower than a building',
        /traveller|porter|scholar/,
        /hut|farmhouse|pavilion|gate|wall|pagoda/,
      ],
      [
        'a beast is lower than a building',
        /horse|ox|tiger|goat|rooster|crane|bird/i,
        /hut|farmhouse|pavilion|gate|wall|pagoda/,
      ],
    ])('keep one scale: %s', (_, small, large) => {
      const tallest = ({ figures }, kind) =>
        max(0, ...figures.filter(({ name }) => kind.test(name)).map(({ height }) => height));
      const both = (verse) => tallest(verse, small) > 0 && tallest(verse, large) > 0;
      expect(verses.some(both)).toBe(true);
      expect(
        pairsWhere((verse) => both(verse) && tallest(verse, small) >= tallest(verse, large)),
      ).toEqual([]);
    });

    test('have no sky in more than one picture in eight', () => {
      const skies = [...FOUL, ...FAIR, 'geese', 'stars', 'rain', 'wind'];
      const counts = skies.map((sky) => pairsWhere((verse) => shows(verse, [sky])).length);
      expect(min(...counts)).toBeGreaterThan(0);
      expect(max(...counts)).toBeLessThan(4096 / 8);
    });

    test.each([
      [['boat'], /[舟船]/],
      [['moon', 'cloudedMoon'], /[日明見]月|月[光出照]/],
    ])('have a %j when the verse does', (motifs, word) => {
      expect(pairsWhere(({ subject }) => word.test(subject)).length).toBeGreaterThan(20);
      expect(pairsWhere((verse) => word.test(verse.subject) && !shows(verse, motifs))).toEqual([]);
    });

    test('use sixty motifs in all', () => {
      expect(new Set(verses.flatMap(({ motifs }) => motifs)).size).toBeGreaterThanOrEqual(60);
    });
  });
});
