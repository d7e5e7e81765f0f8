import { contactOf, STAGES, supports } from '../contacts';
import { lineAt } from '../signs';
import type { Relative } from '../types';
import { type Finding, found } from './findings';
import type { Test } from './matters';
import {
  bondOf,
  controls,
  forcesOn,
  hasPattern,
  isEmpty,
  isFar,
  isLive,
  isOppressed,
  isRetreating,
  isRootless,
  isStrong,
  isUndone,
  isWeak,
  isWorry,
  type Scene,
  tombOf,
} from './scene';

/** 月將章: a thing sought survives one attack if it is the month, or upheld and not controlled. */
const withstandsOne = ({ matter, useful }: Scene) =>
  matter === 'gain' &&
  !controls(useful.day) &&
  (useful.month.tie === 'identical' || (!isWeak(useful) && !isOppressed(useful)));

/** Beside Officer, the relative that a child's or a wife's line must not trade places with. */
const RIVALS: Partial<Record<Relative, Relative>> = { offspring: 'parents', wealth: 'siblings' };

/** A person's line that changes into Officer, or the reverse. */
export const illChange: Test = ({ plate, target, own }) => {
  if (target === 'self' || target === 'other') {
    const turns = own?.changed?.relative === 'officer' && own.relative !== 'officer';
    return turns && own.changeEffect !== 'generatesInReturn' ? found('becomesOfficer') : null;
  }
  if (target === 'officer') return null;
  const isIll = (relative: Relative) => relative === 'officer' || relative === RIVALS[target];
  const line = plate.lines.find(
    ({ relative, changed }) =>
      changed &&
      ((relative === target && changed.relative === 'officer') ||
        (isIll(relative) && changed.relative === target)),
  );
  return line ? found('becomesOfficer', line) : null;
};

export const ownChange: Test = (scene) => {
  const { own, hostiles, matter, target } = scene;
  if (!own?.changed) return null;
  const change = { pos: own.pos, branch: own.changed.branch };
  if (isUndone(own)) {
    const alone = withstandsOne(scene) && !hostiles.some(isLive);
    return found(alone ? 'onlyDelayed' : 'controlledInReturn', change);
  }
  if (own.changeEffect === 'generatesInReturn') return found('generatedInReturn', change);
  if (own.changeEffect === 'advancing') return found('advances');
  return isRetreating(own, isFar(matter, target)) ? found('retreats') : null;
};

export const root: Test = ({ useful }) => (isRootless(useful) ? found('rootless') : null);

export const union: Test = ({ forces, useful, self, plate, matter, target }) => {
  for (const force of forces) {
    if (!force.union) continue;
    const onUseful = contactOf(force.branch, useful.branch);
    // A changed line answers to month and day alone, unless it is of the union's own element.
    const apart = useful.kind === 'changed' && onUseful.element !== 'same';
    if (!apart && controls(onUseful)) return found('unionHarms', force);
    const onSelf = controls(contactOf(force.branch, self.branch));
    const harmless = force.relative === 'wealth' && target === 'wealth';
    if (matter === 'gain' && onSelf && !harmless) return found('unionOnSelf', force);
    if (apart || !supports(onUseful)) continue;
    const reaches = (pos: number) =>
      force.union?.members.includes(pos) ||
      contactOf(force.branch, lineAt(plate, pos).branch).element === 'generates';
    const elsewhere =
      matter === 'gain' &&
      target !== 'other' &&
      !reaches(self.pos) &&
      reaches(((self.pos + 2) % 6) + 1);
    return found(elsewhere ? 'unionElsewhere' : 'unionHelps', force);
  }
  return null;
};

export const movers: Test = (scene) => {
  const { sources, hostiles, matter, target } = scene;
  const attackers = hostiles.filter(isLive);
  const [hostile] = attackers;
  const source = sources.find(isLive);
  const outrun = !source?.line?.moving && hostile?.line?.changeEffect === 'advancing';
  if (hostile && source && !outrun) return found('relay', source);
  if (hostile) {
    const alone = attackers.length === 1 && hostile.line?.changeEffect !== 'advancing';
    return found(alone && withstandsOne(scene) ? 'onlyDelayed' : 'hostileMoves', hostile);
  }
  if (source) return found('sourceMoves', source);
  const cut = sources.find(({ line }) => line && isUndone(line));
  if (cut && isFar(matter, target)) return found('sourceCut', cut);
  const fading = hostiles.find(({ line }) => line?.changeEffect === 'retreating');
  return fading ? found('hostileFades', fading) : null;
};

/** 飛伏神章: the month or the day serves before a hidden line, and no moving line can harm those. */
export const standIn: Test = ({ useful: { kind, month, day } }) => {
  if (kind !== 'hidden') return null;
  if (day.element === 'same') return found('dayStandsIn');
  return month.element === 'same' ? found('monthStandsIn') : null;
};

export const hiding: Test = (scene) => {
  const { plate, useful, forces } = scene;
  if (useful.kind !== 'hidden') return null;
  const cover = lineAt(plate, useful.pos);
  const fromCover = contactOf(cover.branch, useful.branch);
  const coverGone = cover.strength === 'void' || cover.monthBreak;
  const pinned = controls(fromCover) && !isWeak(cover) && !coverGone;
  const { tomb, end } = STAGES[useful.element];
  const struck =
    isOppressed(useful) ||
    useful.monthBreak ||
    useful.day.tie === 'clashes' ||
    [plate.monthBranch, plate.dayBranch, cover.branch].some((at) => at === tomb || at === end);
  if (pinned || (isWeak(useful) && (struck || isEmpty(useful)))) return found('staysHidden', cover);
  const freed =
    isStrong(scene, useful) ||
    fromCover.element === 'generates' ||
    coverGone ||
    cover.day.tie === 'clashes' ||
    isOppressed(cover) ||
    forcesOn(forces, cover, 'controls').some(isLive);
  return found(freed ? 'comesOut' : 'staysHidden', cover);
};

export const scattering: Test = (scene) => {
  if (!hasPattern(scene.plate, 'sixClash')) return null;
  if (scene.matter === 'trouble') return found('troubleScatters');
  return isWorry(scene.matter) || isStrong(scene, scene.useful) ? null : found('wishScatters');
};

/** What the month and the day make of the useful spirit. It always has an answer. */
export function standing(scene: Scene): Finding {
  const { useful, own, plate } = scene;
  if (isStrong(scene, useful)) {
    return found(isOppressed(useful) || useful.monthBreak ? 'rescued' : 'supported');
  }
  if (useful.monthBreak && useful.kind !== 'changed' && !own?.moving) return found('broken');
  if (isEmpty(useful)) return found('empty');
  if (!isOppressed(useful)) return found('idle');
  const ended = plate.dayBranch === STAGES[useful.element].end;
  return found(ended || tombOf(scene, useful) ? 'entombed' : 'oppressed');
}

/** What colours a verdict without deciding it. */
export function qualifications(scene: Scene): Finding[] {
  const { plate, useful, own, change, echoes, matter } = scene;
  const findings: Finding[] = [];
  // In an illness of known length, void and clash have meanings of their own.
  const plain = matter !== 'recentIllness' && matter !== 'longIllness';
  if (plain && (useful.voidForNow || change?.voidForNow)) findings.push(found('waitsOnVoid'));
  if (plain && own?.moving && (own.monthBreak || change?.monthBreak))
    findings.push(found('waitsOnBreak'));
  if (own && bondOf(plate, own)) findings.push(found('waitsOnBond'));
  echoes.forEach(
    ({ kind }, index) => kind !== echoes[index - 1]?.kind && findings.push(found(kind)),
  );
  const pattern = plate.resultHex === null ? plate.pattern : plate.resultPattern;
  const wanted = matter === 'gain' || matter === 'general';
  if (wanted && pattern === 'sixClash') findings.push(found('fleeting'));
  if (matter === 'trouble' && pattern === 'sixHarmony') findings.push(found('lasting'));
  return findings;
}
