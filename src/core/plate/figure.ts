import { cycleAt } from '../cyclic';
import { type Element, stepsBetween } from '../elements';
import { isYang } from '../hexagrams';
import { type Branch, branchAt, BRANCHES, clashOf, STEMS } from '../sexagenary';
import { contactOf, STAGES } from './contacts';
import { chartOf, placementIn } from './palaces';
import { isActive, lineAt, selfLineOf } from './signs';
import type { Placement, Plate } from './types';

/** 三合: an element's birth, peak and tomb. */
export const TRIADS = (['water', 'metal', 'fire', 'wood'] as const).map((element) => {
  const { birth, peak, tomb } = STAGES[element];
  return { element, branches: [birth, peak, tomb] };
});

export interface Union {
  element: Element;
  branches: Branch[];
  /** The lines that take part. */
  members: number[];
}

/** The first and last lines of each trigram. */
const TRIGRAM_ENDS = [
  [1, 3],
  [4, 6],
];

/** 六合章: three lines of which two move, or a trigram's two ends with one of their changes. */
export function unionsOf(plate: Plate): Union[] {
  const active = plate.lines.filter(isActive);
  if (active.length < 2) return [];
  return TRIADS.flatMap(({ element, branches }) => {
    const movers = active.filter((line) => branches.includes(line.branch));
    const missing = branches.filter((branch) => !movers.some((line) => line.branch === branch));
    if (missing.length > 1) return [];
    const members = movers.map((line) => line.pos);
    const [third] = missing;
    const byChange = TRIGRAM_ENDS.some((ends) => {
      const lines = ends.map((pos) => lineAt(plate, pos));
      return (
        lines.every((line) => line.moving && movers.includes(line)) &&
        lines.some((line) => line.changed?.branch === third)
      );
    });
    if (!third || byChange) return [{ element, branches, members }];
    const still = plate.lines.find((line) => line.branch === third);
    return still ? [{ element, branches, members: [...members, still.pos].sort() }] : [];
  });
}

/** All six lines of the result, with relatives from the original palace. */
export const resultLinesOf = ({ resultHex, palaceElement }: Plate): Placement[] | null =>
  resultHex === null
    ? null
    : chartOf(resultHex).lines.map(({ branch }) => placementIn(palaceElement, branch));

export interface Echo {
  /** 反吟 or 伏吟 */
  kind: 'reversal' | 'repetition';
  trigram: 'inner' | 'outer';
}

/** 反伏章: a trigram that changes into branches which clash with its own, or repeat them. */
export function echoesOf({ lines, resultHex }: Plate): Echo[] {
  if (resultHex === null) return [];
  const result = chartOf(resultHex).lines;
  const echoes: Echo[] = [];
  for (const trigram of ['inner', 'outer'] as const) {
    const start = trigram === 'inner' ? 0 : 3;
    const own = lines.slice(start, start + 3);
    if (!own.some((line) => line.moving)) continue;
    const ties = own.map(
      (line) => contactOf(cycleAt(result, line.pos - 1).branch, line.branch).tie,
    );
    if (ties.every((tie) => tie === 'clashes')) echoes.push({ kind: 'reversal', trigram });
    if (ties.every((tie) => tie === 'identical')) echoes.push({ kind: 'repetition', trigram });
  }
  return echoes;
}

/** 卦變生克墓絕章: a doubled trigram that changes into another whose element controls it. */
export function isOverturned({ generation, palaceElement, resultHex }: Plate): boolean {
  if (generation !== 'pure' || resultHex === null) return false;
  const result = chartOf(resultHex);
  return result.generation === 'pure' && stepsBetween(result.palaceElement, palaceElement) === 2;
}

/** 卦身: counted up to the self line, from 子 if that is yang and from 午 if yin. */
export function bodyOf(plate: Plate): Branch {
  const { value, pos } = selfLineOf(plate);
  return branchAt((isYang(value) ? 0 : 6) + pos - 1);
}

// By the day's stem. The nobles follow the rhyme that begins 甲戊庚牛羊.
const NOBLES = ['丑未', '子申', '亥酉', '亥酉', '丑未', '子申', '丑未', '午寅', '卯巳', '卯巳'];
const SALARIES = '寅卯巳午巳午申酉亥子';

/** 貴人, 祿, 驛馬 and 桃花. */
export function daySpiritsOf({ dayStem, dayBranch }: Plate) {
  const stem = STEMS.indexOf(dayStem);
  const triad = TRIADS.find(({ branches }) => branches.includes(dayBranch)) as Union;
  const { birth } = STAGES[triad.element];
  return {
    noble: [...cycleAt(NOBLES, stem)] as Branch[],
    salary: [cycleAt(SALARIES, stem) as Branch],
    horse: [clashOf(birth)],
    blossom: [branchAt(BRANCHES.indexOf(birth) + 1)],
  };
}
