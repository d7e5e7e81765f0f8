import { type Pillars, pillarsAt } from '../calendar/pillars';
import { cycleAt } from '../cyclic';
import { InputError, oneOf } from '../errors';
import { type CastHexagrams, hexagramsOf, isMoving, type LineValue } from '../hexagrams';
import { type Branch, branchAt, BRANCHES, branchOf, stemOf, STEMS } from '../sexagenary';
import { changeEffectOf, conditionOf, elementStrengthsIn } from './contacts';
import { chartOf, placementIn } from './palaces';
import { type Plate, type PlateLine, SIX_SPIRITS, type Target, TARGETS } from './types';
import { findUsefulSpirit } from './usefulSpirit';

export interface PlateInput {
  lineValues: readonly number[];
  monthBranch: string;
  dayStem: string;
  dayBranch: string;
  target?: Target;
}

/** The spirit of line 1, by the day's stem. */
const FIRST_SPIRIT = [0, 0, 1, 1, 2, 3, 4, 4, 5, 5];

function plateOf({ primaryHex, resultHex }: CastHexagrams, input: PlateInput): Plate {
  const monthBranch = oneOf(BRANCHES, input.monthBranch, 'monthBranch');
  const dayStem = oneOf(STEMS, input.dayStem, 'dayStem');
  const dayBranch = oneOf(BRANCHES, input.dayBranch, 'dayBranch');
  const target = oneOf(TARGETS, input.target ?? 'self', 'target');
  const stemIndex = STEMS.indexOf(dayStem);
  const decadeStart = BRANCHES.indexOf(dayBranch) - stemIndex;
  if (decadeStart % 2 !== 0) {
    throw new InputError('value', 'dayBranch', dayBranch, `never falls on dayStem ${dayStem}`);
  }

  const voidBranches: [Branch, Branch] = [branchAt(decadeStart + 10), branchAt(decadeStart + 11)];
  const when = { monthBranch, dayBranch, voidBranches };
  const chart = chartOf(primaryHex);
  const result = chartOf(resultHex ?? primaryHex);
  const firstSpirit = cycleAt(FIRST_SPIRIT, stemIndex);

  const lines = chart.lines.map(({ stem, branch, element, relative, hidden }, index): PlateLine => {
    const pos = index + 1;
    const value = input.lineValues[index] as LineValue;
    const moving = isMoving(value);
    const { month, day, monthBreak, vigour, strength, voidForNow } = conditionOf(
      branch,
      when,
      moving,
    );
    const changed = moving
      ? placementIn(chart.palaceElement, cycleAt(result.lines, index).branch)
      : null;
    const clashName = vigour === 'strong' ? 'secretlyMoving' : 'dayBroken';
    return {
      pos,
      kind: 'primary',
      value,
      stem,
      branch,
      element,
      relative,
      moving,
      role: pos === chart.self ? 'self' : pos === chart.other ? 'other' : 'none',
      spirit: cycleAt(SIX_SPIRITS, firstSpirit + index),
      month,
      day,
      monthBreak,
      vigour,
      strength,
      changed,
      changeEffect: changed && changeEffectOf(branch, changed.branch),
      hidden,
      dayClash: !moving && day.tie === 'clashes' ? clashName : null,
      voidForNow,
    };
  });

  const useful = findUsefulSpirit(lines, target, chart.self);
  return {
    primaryHex,
    resultHex,
    dayStem,
    dayBranch,
    monthBranch,
    voidBranches,
    palace: chart.palace,
    palaceElement: chart.palaceElement,
    generation: chart.generation,
    pattern: chart.pattern,
    resultPattern: resultHex === null ? null : result.pattern,
    lines,
    elementStrengths: elementStrengthsIn(monthBranch),
    target,
    usefulSpirit: useful.pos,
    usefulSpiritHidden: useful.hidden,
  };
}

export const buildPlate = (input: PlateInput) => plateOf(hexagramsOf(input.lineValues), input);

export interface CastReading extends CastHexagrams {
  plate: Plate;
}

export function readCastUnder(
  pillars: Pillars,
  lineValues: readonly number[],
  target?: Target,
): CastReading {
  const hexagrams = hexagramsOf(lineValues);
  const plate = plateOf(hexagrams, {
    lineValues,
    monthBranch: branchOf(pillars.month),
    dayStem: stemOf(pillars.day),
    dayBranch: branchOf(pillars.day),
    target,
  });
  return { primaryHex: hexagrams.primaryHex, resultHex: hexagrams.resultHex, plate };
}

export const readCast = (cast: {
  lineValues: readonly number[];
  at: Date;
  tz: string;
  target?: Target;
}) => readCastUnder(pillarsAt(cast.at, cast.tz), cast.lineValues, cast.target);
