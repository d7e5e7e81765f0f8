import { cycleAt } from '../cyclic';
import { type Element, stepsBetween } from '../elements';
import {
  doubledTrigram,
  figureOf,
  POSITIONS,
  type Trigram,
  TRIGRAMS,
  trigramsOf,
} from '../hexagrams';
import { memo } from '../memo';
import { type Branch, branchAt, branchElement, BRANCHES, type Stem } from '../sexagenary';
import { contactOf } from './contacts';
import { type Generation, type Pattern, type Placement, RELATIVES } from './types';

/** 納甲: the stems below and above, the first line's branch, and the way the branches run. */
const NAJIA: Record<Trigram, { element: Element; stems: [Stem, Stem]; from: Branch; by: number }> =
  {
    乾: { element: 'metal', stems: ['甲', '壬'], from: '子', by: 2 },
    震: { element: 'wood', stems: ['庚', '庚'], from: '子', by: 2 },
    坎: { element: 'water', stems: ['戊', '戊'], from: '寅', by: 2 },
    艮: { element: 'earth', stems: ['丙', '丙'], from: '辰', by: 2 },
    坤: { element: 'earth', stems: ['乙', '癸'], from: '未', by: -2 },
    巽: { element: 'wood', stems: ['辛', '辛'], from: '丑', by: -2 },
    離: { element: 'fire', stems: ['己', '己'], from: '卯', by: -2 },
    兌: { element: 'metal', stems: ['丁', '丁'], from: '巳', by: -2 },
  };

/** Each hexagram of a palace is its pure one with these lines turned (bit 0 is the bottom). */
const GENERATIONS: { generation: Generation; turned: number; self: number }[] = [
  { generation: 'pure', turned: 0b000000, self: 6 },
  { generation: 'first', turned: 0b000001, self: 1 },
  { generation: 'second', turned: 0b000011, self: 2 },
  { generation: 'third', turned: 0b000111, self: 3 },
  { generation: 'fourth', turned: 0b001111, self: 4 },
  { generation: 'fifth', turned: 0b011111, self: 5 },
  { generation: 'wandering', turned: 0b010111, self: 4 },
  { generation: 'returning', turned: 0b010000, self: 3 },
];

const isPure = (figure: number) => figure >> 3 === (figure & 7);

/** The stems and branches that a trigram gives to the lower three lines and to the upper three. */
const signsOf = memo((trigram: Trigram) => {
  const { stems, from, by } = NAJIA[trigram];
  const signs = POSITIONS.map((pos) => ({
    stem: stems[pos <= 3 ? 0 : 1],
    branch: branchAt(BRANCHES.indexOf(from) + by * (pos - 1)),
  }));
  return { below: signs.slice(0, 3), above: signs.slice(3) };
});

function linesUnder(palaceElement: Element, number: number) {
  const { lower, upper } = trigramsOf(number);
  return signsOf(lower)
    .below.concat(signsOf(upper).above)
    .map(({ stem, branch }) => ({ stem, placement: placementIn(palaceElement, branch) }));
}

const pureLinesOf = memo((palace: Trigram) =>
  linesUnder(NAJIA[palace].element, doubledTrigram(palace)),
);

const placementsIn = memo((palaceElement: Element) => {
  const entries = BRANCHES.map((branch) => {
    const element = branchElement(branch);
    const relative = cycleAt(RELATIVES, stepsBetween(palaceElement, element));
    return [branch, Object.freeze({ branch, element, relative })];
  });
  return Object.fromEntries(entries) as Record<Branch, Placement>;
});

export const placementIn = (palaceElement: Element, branch: Branch) =>
  placementsIn(palaceElement)[branch];

function patternOf(branches: Branch[]): Pattern | null {
  const ties = [0, 1, 2].map((i) => contactOf(cycleAt(branches, i), cycleAt(branches, i + 3)).tie);
  if (ties.every((tie) => tie === 'clashes')) return 'sixClash';
  return ties.every((tie) => tie === 'combines') ? 'sixHarmony' : null;
}

/** Everything on a hexagram's plate that does not depend on the date. */
export const chartOf = memo((number: number) => {
  const figure = figureOf(number);
  const { generation, turned, self } = cycleAt(
    GENERATIONS,
    GENERATIONS.findIndex((entry) => isPure(figure ^ entry.turned)),
  );
  const palace = cycleAt(TRIGRAMS, figure ^ turned);
  const palaceElement = NAJIA[palace].element;
  const own = linesUnder(palaceElement, number);
  const present = own.map(({ placement }) => placement.relative);
  const pure = pureLinesOf(palace);
  const lines = own.map(({ stem, placement: { branch, element, relative } }, index) => {
    const beneath = cycleAt(pure, index).placement;
    const hidden = present.includes(beneath.relative) ? null : beneath;
    return { stem, branch, element, relative, hidden };
  });
  const pattern = patternOf(lines.map((line) => line.branch));
  return { palace, palaceElement, generation, self, other: ((self + 2) % 6) + 1, pattern, lines };
});
