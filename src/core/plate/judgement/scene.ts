import { type Branch, clashOf, partnerOf } from '../../sexagenary';
import { contactOf, STAGES, supports } from '../contacts';
import { type Echo, echoesOf, type Union, unionsOf } from '../figure';
import { placementIn } from '../palaces';
import { isActive, lineAt, selfLineOf, signBeside } from '../signs';
import type { Contact, Matter, Plate, PlateLine, Relative, Sign, Target } from '../types';

/** A moving or secretly moving line, or a union of them acting as one. */
export interface Force {
  pos: number;
  branch: Branch;
  relative: Relative;
  line: PlateLine | null;
  union: Union | null;
  /** Too far gone to generate or control. */
  spent: boolean;
}

/** All that the rules look at, each fact worked out once. */
export interface Scene {
  plate: Plate;
  matter: Matter;
  target: Target;
  useful: Sign;
  /** The useful spirit's own line, unless it is a changed or hidden one. */
  own: PlateLine | null;
  /** What that line changes into. */
  change: Sign | null;
  self: PlateLine;
  forces: Force[];
  echoes: Echo[];
  /** The forces, spent or not, that generate the useful spirit, and those that control it. */
  sources: Force[];
  hostiles: Force[];
}

export const controls = ({ element }: Contact) => element === 'controls';
export const isWeak = (sign: Sign) => sign.vigour === 'weak';
export const isLive = (force: Force) => !force.spent;
export const isEmpty = (sign: Sign) => sign.strength === 'void' && !sign.voidForNow;
export const isOppressed = ({ month, day }: Sign) => controls(month) || controls(day);

export const isIllness = (matter: Matter) =>
  matter === 'illness' || matter === 'recentIllness' || matter === 'longIllness';
export const isWorry = (matter: Matter) => matter === 'trouble' || isIllness(matter);

export const hasPattern = ({ pattern, resultPattern }: Plate, sought: Plate['pattern']) =>
  pattern === sought || resultPattern === sought;

/** 元神忌神衰旺章: controlled by the day, and broken or controlled by the month. */
export const isRootless = ({ month, day, monthBreak }: Sign) =>
  controls(day) && (monthBreak || controls(month));

/** Controlled in return. 六合章: a strong line is upheld by a change that combines with it. */
export const isUndone = (line: PlateLine) =>
  line.changeEffect === 'controlsInReturn' &&
  (isWeak(line) || line.changed?.branch !== partnerOf(line.branch));

/** 進神退神章: in a near matter a retreat waits while the month or the day holds the line up. */
export const isRetreating = (line: PlateLine, far: boolean) =>
  line.changeEffect === 'retreating' && (far || isWeak(line));

/** 生旺墓絕章: 巳 generates earth, and is no end to it. */
function endsInChange({ element, changed }: PlateLine) {
  return element !== 'earth' && changed?.branch === STAGES[element].end;
}

function isSpent(line: PlateLine, far: boolean) {
  if (isRetreating(line, far)) return true;
  // 月將章: a line that is the month's own branch is not undone by one attack.
  if (isUndone(line)) return line.month.tie !== 'identical';
  if (line.changeEffect === 'generatesInReturn' || line.changeEffect === 'advancing') return false;
  return isWeak(line) && (isRootless(line) || endsInChange(line));
}

/** A life, a home, a career or a long illness, as against an affair of days. */
export const isFar = (matter: Matter, target: Target) =>
  matter === 'general' || matter === 'longIllness' || (matter === 'gain' && target === 'officer');

function forcesOf(plate: Plate, far: boolean): Force[] {
  const unions = unionsOf(plate);
  const forces = unions.map((union): Force => {
    const { branch, relative } = placementIn(plate.palaceElement, STAGES[union.element].peak);
    return { pos: union.members[0] as number, branch, relative, line: null, union, spent: false };
  });
  plate.lines.forEach((line) => {
    if (!isActive(line)) return;
    const { pos, branch, relative } = line;
    if (unions.some(({ members }) => members.includes(pos))) return;
    forces.push({ pos, branch, relative, line, union: null, spent: isSpent(line, far) });
  });
  return forces;
}

/** 動變生克沖合章: only the month and the day act on a changed line. */
export const forcesOn = (forces: Force[], sign: Sign, action: Contact['element']) =>
  sign.kind === 'changed'
    ? []
    : forces.filter(
        (force) => force.line !== sign && contactOf(force.branch, sign.branch).element === action,
      );

export function sceneOf(plate: Plate, useful: Sign, target: Target, matter: Matter): Scene {
  const forces = forcesOf(plate, isFar(matter, target));
  const own = useful.kind === 'primary' ? lineAt(plate, useful.pos) : null;
  return {
    plate,
    matter,
    target,
    useful,
    own,
    change: own && signBeside(plate, own, 'changed'),
    self: selfLineOf(plate),
    forces,
    echoes: echoesOf(plate),
    sources: forcesOn(forces, useful, 'generates'),
    hostiles: forcesOn(forces, useful, 'controls'),
  };
}

/** 各門類題頭總注章: held up by the month, the day or a moving line, or born or at its peak there. */
export function isStrong({ plate, forces }: Scene, sign: Sign): boolean {
  if (!isWeak(sign)) return true;
  if (isRootless(sign)) return false;
  const { birth } = STAGES[sign.element];
  if (supports(sign.day) || (plate.dayBranch === birth && !controls(sign.day))) return true;
  return [...forcesOn(forces, sign, 'generates'), ...forcesOn(forces, sign, 'same')].some(isLive);
}

/** 生旺墓絕章: the tomb that holds a line, unless the month or the day has clashed it open. */
export function tombOf({ plate, forces }: Scene, sign: Sign): Branch | null {
  const { tomb } = STAGES[sign.element];
  const holds =
    plate.dayBranch === tomb ||
    (sign.kind === 'primary' && lineAt(plate, sign.pos).changed?.branch === tomb) ||
    (sign.kind !== 'changed' && forces.some(({ line }) => line?.branch === tomb && line.moving));
  if (!holds || sign.branch === tomb) return null;
  return [plate.monthBranch, plate.dayBranch].includes(clashOf(tomb)) ? null : tomb;
}

/** 六合章: what ties a moving line down, be it the day, the month or its own change. */
export function bondOf(plate: Plate, line: PlateLine): Branch | null {
  if (!line.moving) return null;
  if (line.day.tie === 'combines') return plate.dayBranch;
  if (line.month.tie === 'combines') return plate.monthBranch;
  const change = line.changed?.branch;
  return change && contactOf(change, line.branch).tie === 'combines' ? change : null;
}
