import { cycleAt } from '../cyclic';
import { elementAfter } from '../elements';
import { type CastingDay, conditionOf, contactOf } from './contacts';
import type { Placement, PlateLine, Preference, Target, UsefulSpirit } from './types';

/** Among lines that hold the target, each score in turn keeps only the highest. */
const PREFERENCES: [Preference, (line: PlateLine, selfPos: number) => number | boolean][] = [
  ['moving', (line) => line.moving],
  ['self', (line) => line.role === 'self'],
  ['strong', (line) => line.vigour === 'strong'],
  ['monthOrDay', (line) => line.month.tie === 'identical' || line.day.tie === 'identical'],
  ['unbroken', (line) => !line.monthBreak],
  ['notVoid', (line) => line.strength !== 'void'],
  ['nearest', (line, selfPos) => -Math.abs(line.pos - selfPos)],
  ['lowest', (line) => -line.pos],
];

function choose(holders: PlateLine[], selfPos: number) {
  let left = holders;
  let chosenBy: UsefulSpirit['chosenBy'] = 'only';
  for (const [preference, score] of PREFERENCES) {
    if (left.length === 1) break;
    const scores = left.map((line) => Number(score(line, selfPos)));
    const best = Math.max(...scores);
    left = left.filter((_, index) => scores[index] === best);
    chosenBy = preference;
  }
  return { line: left[0] as PlateLine, chosenBy };
}

function locate(lines: PlateLine[], target: Target, selfPos: number) {
  if (target === 'self' || target === 'other') {
    const line = cycleAt(lines, selfPos + (target === 'self' ? -1 : 2));
    return { line, chosenBy: 'role' as const, holders: [] };
  }
  const holders = lines.filter((line) => line.relative === target);
  if (holders.length > 0) return { ...choose(holders, selfPos), holders };
  const cover = lines.find((line) => line.hidden?.relative === target) as PlateLine;
  return { line: cover, chosenBy: 'hidden' as const, holders };
}

export function findUsefulSpirit(
  lines: PlateLine[],
  target: Target,
  selfPos: number,
  when: CastingDay,
): UsefulSpirit {
  const { line, chosenBy, holders } = locate(lines, target, selfPos);
  const hidden = chosenBy === 'hidden';
  const { branch, element, relative } = hidden ? (line.hidden as Placement) : line;
  const { month, day, monthBreak, vigour, strength, voidForNow } = conditionOf(
    branch,
    when,
    !hidden && line.moving,
  );
  const active = lines.filter(
    (other) => (other.moving || other.dayClash === 'secretlyMoving') && (hidden || other !== line),
  );
  return {
    pos: line.pos,
    target,
    chosenBy,
    branch,
    element,
    relative,
    month,
    day,
    monthBreak,
    vigour,
    strength,
    voidForNow,
    candidates: holders.filter((other) => other !== line).map((other) => other.pos),
    source: elementAfter(element, -1),
    hostile: elementAfter(element, -2),
    influences: active.map((other) => {
      const contact = contactOf(other.branch, branch);
      return { pos: other.pos, element: contact.element, tie: contact.tie };
    }),
  };
}
