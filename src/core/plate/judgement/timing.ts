import { elementAfter } from '../../elements';
import { type Branch, clashOf, partnerOf } from '../../sexagenary';
import { STAGES } from '../contacts';
import { TRIADS } from '../figure';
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
  | 'clashSource'
  | 'completeUnion'
  | 'fillSelf'
  | 'revived'
  | 'stored';

export interface Timing {
  branch: Branch;
  rule: TimingRule;
}

/** A row of the book's table: the times that one state of a line gives, the usual one first. */
type Row = Timing[];

const MOST = 3;
const RANKS = [0, 1, 2];
const ATTACKS: Rule[] = [
  'hostileMoves',
  'unionHarms',
  'unionOnSelf',
  'controlledInReturn',
  'selfUndone',
];
const DEEDS: Rule[] = [
  'sourceMoves',
  'relay',
  'hostileMoves',
  'unionHelps',
  'unionHarms',
  'unionOnSelf',
  'unionElsewhere',
];
const RELIEFS: Rule[] = ['reliefHolds', 'reliefMoves'];

const at = (branch: Branch, rule: TimingRule): Timing => ({ branch, rule });

function addGaps(rows: Row[], { branch, strength, monthBreak }: Sign) {
  if (strength === 'void') rows.push([at(branch, 'fillVoid'), at(clashOf(branch), 'clashVoid')]);
  if (monthBreak) rows.push([at(branch, 'fillBreak'), at(partnerOf(branch), 'combineBreak')]);
}

function addObstacles(rows: Row[], scene: Scene, sign: Sign) {
  const { plate } = scene;
  const line = lineAt(plate, sign.pos);
  addGaps(rows, sign);
  if (sign.kind === 'hidden')
    rows.push([at(sign.branch, 'own'), at(clashOf(line.branch), 'clashCover')]);
  if (sign.kind === 'primary' && line.moving) {
    const change = line === scene.own ? scene.change : signBeside(plate, line, 'changed');
    if (change) addGaps(rows, change);
    const bond = bondOf(plate, line);
    if (bond) rows.push([at(clashOf(sign.branch), 'clashBond'), at(clashOf(bond), 'clashBond')]);
  }
  const tomb = tombOf(scene, sign);
  if (tomb) rows.push([at(clashOf(tomb), 'clashTomb')]);
}

function course({ plate }: Scene, { branch, kind, pos }: Sign): Row {
  const { changed, changeEffect } = lineAt(plate, pos);
  if (kind !== 'primary' || !changed) return [at(branch, 'own'), at(clashOf(branch), 'clash')];
  // 反伏章: a line that changes into itself is stuck until it is clashed.
  if (changed.branch === branch) return [at(clashOf(branch), 'clash'), at(branch, 'own')];
  const moving = [
    at(branch, 'own'),
    at(partnerOf(branch), 'combine'),
    at(changed.branch, 'changed'),
  ];
  if (changeEffect !== 'retreating') return moving;
  return [at(changed.branch, 'changed'), at(clashOf(changed.branch), 'clash'), ...moving];
}

/** What remains when neither an obstacle nor the line's own course has filled the list. */
function lastResorts({ plate, self, forces }: Scene, sign: Sign): Row {
  const { element, month, day } = sign;
  const row: Row = [];
  const lacking = TRIADS.find((triad) => triad.element === element)?.branches.filter(
    (branch) => !forces.some(({ line }) => line?.branch === branch),
  );
  if (lacking?.length === 1) row.push(at(lacking[0] as Branch, 'completeUnion'));
  if (month.element === 'same' && day.element === 'same')
    row.push(at(STAGES[element].tomb, 'stored'));
  const source = plate.lines.find((line) => line.element === elementAfter(element, -1));
  if (source?.moving) row.push(at(source.branch, 'source'));
  else if (source && isWeak(self)) row.push(at(clashOf(source.branch), 'clashSource'));
  if (isWeak(sign)) row.push(at(STAGES[element].birth, 'revived'));
  return [...row, at(partnerOf(sign.branch), 'combine')];
}

/** 各門類應期總注章: what stands in the way gives the time, and then the line's own course. */
export function timingOf(scene: Scene, { rule, by }: Finding): Timing[] {
  const { plate, useful, self, target, matter, sources, forces } = scene;
  const sign = by && RELIEFS.includes(rule) ? lineAt(plate, by.pos) : useful;
  const rows: Row[] = [];
  if (by && ATTACKS.includes(rule)) rows.push([at(by.branch, 'hostilePresent')]);
  if (by && (rule === 'onlyDelayed' || rule === 'hostileFades'))
    rows.push([at(clashOf(by.branch), 'clashHostile')]);
  addObstacles(rows, scene, sign);
  // 月破章, 六合章: a line or a union that decides must itself be free to act.
  const force =
    by &&
    DEEDS.includes(rule) &&
    forces.find(({ pos, branch }) => pos === by.pos && branch === by.branch);
  if (force) {
    (force.union?.members ?? [force.pos]).forEach((pos) =>
      addObstacles(rows, scene, lineAt(plate, pos)),
    );
  }
  // 兩現章: of two lines of one relative, the void or broken one gives the time.
  if (sign.relative === target) {
    plate.lines.forEach((twin) => twin.relative === target && twin !== sign && addGaps(rows, twin));
  }
  if (self.strength === 'void' && matter === 'gain') {
    const source = sources[0];
    rows.push([source ? at(source.branch, 'source') : at(self.branch, 'fillSelf')]);
  }
  rows.push(course(scene, sign));

  const timing: Timing[] = [];
  const taken: Branch[] = [];
  const take = (time: Timing | undefined) => {
    if (time && !taken.includes(time.branch)) {
      timing.push(time);
      taken.push(time.branch);
    }
    return timing.length === MOST;
  };
  const full = RANKS.some((rank) => rows.some((row) => take(row[rank])));
  if (!full) lastResorts(scene, sign).some(take);
  return timing;
}
