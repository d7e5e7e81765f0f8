import { InputError, oneOf } from '../errors';
import type { Tenor } from '../tenor';
import { buildPlate, type PlateInput } from './buildPlate';
import type { Finding } from './judgement/findings';
import {
  approach,
  changeOfFigure,
  homecoming,
  longIllness,
  obstruction,
  overturning,
  recentIllness,
  relief,
  seeker,
  spoiltPaper,
  type Test,
  worry,
} from './judgement/matters';
import { isIllness, type Scene, sceneOf } from './judgement/scene';
import {
  hiding,
  illChange,
  movers,
  ownChange,
  qualifications,
  root,
  scattering,
  standIn,
  standing,
  union,
} from './judgement/strength';
import { type Timing, timingOf } from './judgement/timing';
import { hasLine, isActive, lineAt, signAt, signBeside } from './signs';
import { type LineChoice, type Matter, MATTERS, type Plate, type Sign, type Target } from './types';

export interface JudgementInput extends PlateInput {
  matter?: Matter;
  /** What is sought is won by examination. */
  examined?: boolean;
  /** A practitioner's own choice of useful spirit. */
  line?: LineChoice | null;
}

export interface Judgement {
  verdict: Tenor;
  /** The first decided it, and the others qualify it. */
  findings: [Finding, ...Finding[]];
  /** At most three, the likeliest first. */
  timing: Timing[];
  /** The line that was judged, which is not always the one that the bare plate marks. */
  useful: Sign;
  /** What that line was read as. A chosen line can make it differ from the one asked for. */
  target: Target;
  plate: Plate;
}

const FORCES = [union, root, standIn, movers, hiding, scattering];
const SOUGHT = [changeOfFigure, seeker, ownChange, approach, ...FORCES];
const EXAMINED = [changeOfFigure, seeker, spoiltPaper, ownChange, approach, ...FORCES];
const AWAITED = [homecoming, changeOfFigure, ownChange, ...FORCES];
const WANTED = [changeOfFigure, obstruction, illChange, ownChange, ...FORCES];
const GENERAL = [changeOfFigure, illChange, ownChange, ...FORCES];
const OWN_WORRY = [changeOfFigure, worry, illChange, ownChange, relief, ...FORCES];
// prettier-ignore
const OTHERS_WORRY = [
  changeOfFigure, illChange, ownChange, union, root, movers, relief, standIn, hiding, scattering,
];

/** The book decides by precedence: the first of these that applies settles the question. */
function precedence({ matter, target }: Scene, examined: boolean): Test[] {
  if (matter === 'gain') return examined ? EXAMINED : SOUGHT;
  if (matter === 'return') return AWAITED;
  // A post, money, a husband or a wife is wanted whatever is asked of it.
  if (!isIllness(matter) && (target === 'officer' || target === 'wealth')) return WANTED;
  if (matter === 'general') return GENERAL;
  return target === 'self' ? OWN_WORRY : OTHERS_WORRY;
}

function decide(scene: Scene, examined: boolean): Finding {
  let finding = overturning(scene);
  if (scene.matter === 'recentIllness') finding ??= recentIllness(scene);
  if (scene.matter === 'longIllness') finding ??= longIllness(scene);
  precedence(scene, examined).some((test) => (finding ??= test(scene)));
  return finding ?? standing(scene);
}

/** 飛伏神章: a changed line serves before a hidden one, and before one that is still and feeble. */
function usefulSignOf(plate: Plate): Sign {
  const marked = lineAt(plate, plate.usefulSpirit);
  const hidden = plate.usefulSpiritHidden;
  const idle = !isActive(marked) && marked.role !== 'self' && marked.strength !== 'strong';
  const mover =
    (hidden || idle) && plate.lines.find((line) => line.changed?.relative === plate.target);
  if (mover) return signBeside(plate, mover, 'changed') as Sign;
  return hidden ? (signBeside(plate, marked, 'hidden') as Sign) : marked;
}

function readAs(plate: Plate, useful: Sign): Target {
  const { target } = plate;
  if (useful.relative === target) return target;
  const role = useful.kind === 'primary' ? lineAt(plate, useful.pos).role : 'none';
  return role === 'self' || role === target ? role : useful.relative;
}

export function judgePlate(input: JudgementInput): Judgement {
  const plate = buildPlate(input);
  const matter = oneOf(MATTERS, input.matter ?? 'general', 'matter');
  const { line } = input;
  if (line && !hasLine(input.lineValues, line)) {
    throw new InputError('value', 'line', JSON.stringify(line), 'must be a line of this plate');
  }
  const useful = line ? (signAt(plate, line) as Sign) : usefulSignOf(plate);
  const target = readAs(plate, useful);
  const scene = sceneOf(plate, useful, target, matter);
  const deciding = decide(scene, input.examined ?? false);
  return {
    verdict: deciding.leaning,
    findings: [deciding, ...qualifications(scene)],
    timing: timingOf(scene, deciding),
    useful,
    target,
    plate,
  };
}
