import { hexagramsOf, isMoving, type LineValue } from '../hexagrams';
import { conditionOf } from './contacts';
import { chartOf } from './palaces';
import type { LineChoice, Plate, PlateLine, Sign } from './types';

export const lineAt = (plate: Plate, pos: number) => plate.lines[pos - 1] as PlateLine;

export const selfLineOf = (plate: Plate) => lineAt(plate, chartOf(plate.primaryHex).self);

/** Only a moving line has a changed one, and few have a hidden one. */
export function hasLine(lineValues: readonly number[], { pos, kind }: LineChoice): boolean {
  const line = chartOf(hexagramsOf(lineValues).primaryHex).lines[pos - 1];
  if (!line) return false;
  if (kind === 'changed') return isMoving(lineValues[pos - 1] as LineValue);
  return kind === 'primary' || (kind === 'hidden' && line.hidden !== null);
}

/** The line that this one changes into, or hides, and how that stands. */
export function signBeside(plate: Plate, line: PlateLine, kind: 'changed' | 'hidden'): Sign | null {
  const placement = line[kind];
  if (!placement) return null;
  const { branch, element, relative } = placement;
  const { month, day, monthBreak, vigour, strength, voidForNow } = conditionOf(
    branch,
    plate,
    kind === 'changed',
  );
  const { pos } = line;
  return {
    pos,
    kind,
    branch,
    element,
    relative,
    month,
    day,
    monthBreak,
    vigour,
    strength,
    voidForNow,
  };
}

export function signAt(plate: Plate, { pos, kind }: LineChoice): Sign | null {
  const line = lineAt(plate, pos);
  return kind === 'primary' ? line : signBeside(plate, line, kind);
}

export const isSameLine = (a: LineChoice, b: LineChoice) => a.pos === b.pos && a.kind === b.kind;

/** Moving, or stirred by the day's clash. */
export const isActive = (line: PlateLine) => line.moving || line.dayClash === 'secretlyMoving';

/** The other lines that can act on this one. A changed line answers to month and day alone. */
export const activeBeside = (plate: Plate, sign: Sign) =>
  sign.kind === 'changed'
    ? []
    : plate.lines.filter((line) => isActive(line) && !isSameLine(line, sign));
