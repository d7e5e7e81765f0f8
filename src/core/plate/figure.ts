import { cycleAt } from '../cyclic';
import { type Element, stepsBetween } from '../elements';
import { isYang } from '../hexagrams';
import { type Branch, branchAt, BRANCHES, clashOf, STEMS } from '../sexagenary';
import { contactOf, STAGES } from './contacts';
import { chartOf, placementIn } from './palaces';
import { isActive, lineAt, selfLineOf } from './signs';
import type { Placement, Plate, PlateLine } from './types';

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

/** Each branch's triad, as an index of `TRIADS`. */
const TRIAD_OF = Object.fromEntries(
  TRIADS.flatMap(({ branches }, index) => branches.map((branch) => [branch, index])),
) as Record<Branch, number>;

/** Whether both ends of the trigram that starts at this line move, and one changes into `third`. */
function closesByChange(plate: Plate, start: number, third: Branch) {
  const first = lineAt(plate, start);
  const last = lineAt(plate, start + 2);
  const joins = (line: PlateLine) => line.moving && TRIAD_OF[line.branch] === TRIAD_OF[third];
  return (
    (first.changed?.branch === third || last.changed?.branch === third) &&
    joins(first) &&
    joins(last)
  );
}

/** 六合章: three lines of which two move, or a trigram's two ends with one of their changes. */
export function unionsOf(plate: Plate): Union[] {
  const active = plate.lines.filter(isActive);
  const unions: Union[] = [];
  if (active.length < 2) return unions;
  const stirred = active.map((line) => line.branch);
  TRIADS.forEach(({ element, branches }, triad) => {
    const missing = branches.filter((branch) => !stirred.includes(branch));
    if (missing.length > 1) return;
    const third = missing[0];
    const whole = !third || closesByChange(plate, 1, third) || closesByChange(plate, 4, third);
    const still = whole ? undefined : plate.lines.find((line) => line.branch === third);
    if (!whole && !still) return;
    const members = plate.lines.filter(
      (line) => line === still || (TRIAD_OF[line.branch] === triad && isActive(line)),
    );
    unions.push({ element, branches, members: members.map((line) => line.pos) });
  });
  return unions;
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

const ECHOES = { clashes: 'reversal', identical: 'repetition', combines: null } as const;

/** 反伏章: a trigram that changes into branches which clash with its own, or repeat them. */
export function echoesOf({ lines, resultHex }: Plate): Echo[] {
  const echoes: Echo[] = [];
  if (resultHex === null) return echoes;
  const result = chartOf(resultHex).lines;
  const tieAt = (index: number) =>
    contactOf(cycleAt(result, index).branch, cycleAt(lines, index).branch).tie;
  const listen = (trigram: Echo['trigram'], middle: number) => {
    // Only 巽 with 坤 and 乾 with 震 echo, and in both the middle line moves.
    const tie = cycleAt(lines, middle).moving && tieAt(middle);
    const kind = tie && tie === tieAt(middle - 1) && ECHOES[tie];
    if (kind) echoes.push({ kind, trigram });
  };
  listen('inner', 1);
  listen('outer', 4);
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
  const triad = cycleAt(TRIADS, TRIAD_OF[dayBranch]);
  const { birth } = STAGES[triad.element];
  return {
    noble: [...cycleAt(NOBLES, stem)] as Branch[],
    salary: [cycleAt(SALARIES, stem) as Branch],
    horse: [clashOf(birth)],
    blossom: [branchAt(BRANCHES.indexOf(birth) + 1)],
  };
}
