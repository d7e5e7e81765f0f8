import type { PlateLine, Target } from './types';

/** Among lines that hold the target, each score in turn keeps only the highest. */
const PREFERENCES: ((line: PlateLine, selfPos: number) => number | boolean)[] = [
  (line) => line.moving,
  (line) => line.role === 'self',
  (line) => line.vigour === 'strong',
  (line) => line.month.tie === 'identical' || line.day.tie === 'identical',
  (line) => !line.monthBreak,
  (line) => line.strength !== 'void',
  (line, selfPos) => -Math.abs(line.pos - selfPos),
];

/** Its position, which for a hidden one is that of its cover. Of equal lines it is the lowest. */
export function findUsefulSpirit(lines: PlateLine[], target: Target, selfPos: number) {
  let holders = lines.filter((line) => line.role === target || line.relative === target);
  for (const score of PREFERENCES) {
    if (holders.length < 2) break;
    const scores = holders.map((line) => Number(score(line, selfPos)));
    const best = Math.max(...scores);
    holders = holders.filter((_, index) => scores[index] === best);
  }
  const { pos } =
    holders[0] ?? (lines.find((line) => line.hidden?.relative === target) as PlateLine);
  return { pos, hidden: holders.length === 0 };
}
