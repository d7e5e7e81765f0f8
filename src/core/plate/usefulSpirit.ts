import type { PlateLine, Target } from './types';

/** Among lines that hold the target, the first score that differs picks the higher. */
const PREFERENCES: ((line: PlateLine, selfPos: number) => number | boolean)[] = [
  (line) => line.moving,
  (line) => line.role === 'self',
  (line) => line.vigour === 'strong',
  (line) => line.month.tie === 'identical' || line.day.tie === 'identical',
  (line) => !line.monthBreak,
  (line) => line.strength !== 'void',
  (line, selfPos) => -Math.abs(line.pos - selfPos),
];

function preferred(first: PlateLine, second: PlateLine, selfPos: number) {
  const telling = PREFERENCES.find((score) => score(first, selfPos) !== score(second, selfPos));
  return telling && telling(second, selfPos) > telling(first, selfPos) ? second : first;
}

/** Its position, which for a hidden one is that of its cover. Of equal lines it is the lowest. */
export function findUsefulSpirit(lines: PlateLine[], target: Target, selfPos: number) {
  const holders = lines.filter((line) => line.role === target || line.relative === target);
  const hidden = holders.length === 0;
  const { pos } = hidden
    ? (lines.find((line) => line.hidden?.relative === target) as PlateLine)
    : holders.reduce((best, line) => preferred(best, line, selfPos));
  return { pos, hidden };
}
