import { type Branch, clashOf, partnerOf } from '../../sexagenary';
import { STAGES } from '../contacts';
import { lineAt, signBeside } from '../signs';
import type { Sign } from '../types';
import type { Finding, Rule } from './findings';
import { bondOf, isWeak, type Scene, tombOf } from './scene';

export type TimingRule =
  | 'own'
  | 'clash'
  | 'combine'
  | 'changed'
  | 'fillVoid'
  | 'clashVoid'
  | 'fillBreak'
  | 'combineBreak'
  | 'clashTomb'
  | 'clashBond'
  | 'clashCover'
  | 'clashHostile'
  | 'hostilePresent'
  | 'source'
  | 'revived'
  | 'stored';

export interface Timing {
  branch: Branch;
  rule: TimingRule;
  /** The branch of the line that gives this time. */
  of: Branch;
}

const MOST = 3;

const ATTACKS: Rule[] = ['hostileMoves', 'unionHarms', 'controlledInReturn', 'selfUndone'];
const RELIEFS: Rule[] = ['reliefHolds', 'reliefMoves'];

type Add = (rule: TimingRule, branch: Branch, of: Branch) => void;

function gaps({ branch, strength, monthBreak }: Sign, add: Add) {
  if (strength === 'void') add('fillVoid', branch, branch);
  if (monthBreak) add('fillBreak', branch, branch);
  if (strength === 'void') add('clashVoid', clashOf(branch), branch);
  if (monthBreak) add('combineBreak', partnerOf(branch), branch);
}

function obstacles(scene: Scene, sign: Sign, add: Add) {
  const { plate } = scene;
  const line = lineAt(plate, sign.pos);
  gaps(sign, add);
  if (sign.kind === 'hidden') {
    add('own', sign.branch, sign.branch);
    add('clashCover', clashOf(line.branch), line.branch);
  }
  const change = sign.kind === 'primary' && signBeside(plate, line, 'changed');
  if (change) gaps(change, add);
  const bond = sign.kind === 'primary' && bondOf(plate, line);
  if (bond) {
    add('clashBond', clashOf(sign.branch), sign.branch);
    add('clashBond', clashOf(bond), bond);
  }
  const tomb = tombOf(scene, sign);
  if (tomb) add('clashTomb', clashOf(tomb), tomb);
}

function course({ plate }: Scene, sign: Sign, add: Add) {
  const { branch, element, month, day } = sign;
  const line = sign.kind === 'primary' ? lineAt(plate, sign.pos) : null;
  if (line?.changed && line.changeEffect === 'retreating') {
    add('changed', line.changed.branch, branch);
    add('clash', clashOf(line.changed.branch), line.changed.branch);
  }
  add('own', branch, branch);
  if (line?.changed) {
    add('combine', partnerOf(branch), branch);
    add('changed', line.changed.branch, branch);
  } else {
    add('clash', clashOf(branch), branch);
  }
  if (isWeak(sign)) add('revived', STAGES[element].birth, branch);
  if (month.element === 'same' && day.element === 'same')
    add('stored', STAGES[element].tomb, branch);
}

/** 各門類應期總注章: what stands in the way gives the time, and failing that the line's own course. */
export function timingOf(scene: Scene, { rule, by, leaning }: Finding): Timing[] {
  const { plate, useful, self, sources } = scene;
  const timing: Timing[] = [];
  const add: Add = (why, branch, of) => {
    if (timing.length < MOST && !timing.some((known) => known.branch === branch)) {
      timing.push({ branch, rule: why, of });
    }
  };
  const sign = by && RELIEFS.includes(rule) ? lineAt(plate, by.pos) : useful;

  if (by && ATTACKS.includes(rule)) add('hostilePresent', by.branch, by.branch);
  if (by && rule === 'onlyDelayed') add('clashHostile', clashOf(by.branch), by.branch);
  obstacles(scene, sign, add);
  // 兩現章: of two lines of one relative, the void or broken one gives the time.
  if (sign === useful && useful.relative === scene.target) {
    for (const twin of plate.lines) if (twin.relative === useful.relative) gaps(twin, add);
  }
  const [source] = sources;
  if (leaning !== 'adverse' && source && self.strength === 'void')
    add('source', source.branch, source.branch);
  course(scene, sign, add);
  return timing;
}
