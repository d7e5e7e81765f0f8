import { contactOf } from '../contacts';
import { isOverturned } from '../figure';
import { isActive } from '../signs';
import type { PlateLine } from '../types';
import { type Finding, found } from './findings';
import {
  controls,
  forcesOn,
  hasPattern,
  isEmpty,
  isLive,
  isRootless,
  isStrong,
  isUndone,
  isWeak,
  isWorry,
  type Scene,
} from './scene';

/** A group of rules. It gives the first that applies, or null to pass the question on. */
export type Test = (scene: Scene) => Finding | null;

export const overturning: Test = ({ plate }) => (isOverturned(plate) ? found('overturned') : null);

export const changeOfFigure: Test = ({ plate: { pattern, resultPattern }, matter }) => {
  if (pattern === 'sixClash' && resultPattern === 'sixHarmony') return found('clashToHarmony');
  if (pattern !== 'sixHarmony' || resultPattern !== 'sixClash') return null;
  return found(isWorry(matter) ? 'troubleScatters' : 'harmonyToClash');
};

export const recentIllness: Test = ({ plate, useful, change }) => {
  if (hasPattern(plate, 'sixClash')) return found('recentClash');
  if (useful.strength === 'void') {
    return found(useful.day.tie === 'combines' ? 'recentLingers' : 'recentVoid');
  }
  return change?.strength === 'void' ? found('recentVoid') : null;
};

export const longIllness: Test = ({ plate, useful }) => {
  if (hasPattern(plate, 'sixClash')) return found('longClash');
  return useful.strength === 'void' || useful.monthBreak ? found('longEmpty') : null;
};

export const homecoming: Test = ({ useful, own, self, echoes }) => {
  if (own?.changeEffect === 'advancing') return found('travelsOn');
  if (own?.changeEffect === 'retreating') return found('turnsBack');
  if (own && isUndone(own)) return found('controlledInReturn');
  if (echoes.some(({ kind }) => kind === 'reversal')) return found('wavers');
  const moves = own ? isActive(own) : useful.kind === 'changed';
  if (!moves && isEmpty(useful)) return found('empty');
  if (!moves && isWeak(useful) && useful.monthBreak) return found('broken');
  if (self.strength === 'void') return found('awaited', self);
  const { element } = contactOf(useful.branch, self.branch);
  if (element === 'controls') return found('comesSoon');
  if (element === 'generates') return found(moves ? 'onTheWay' : 'comesSlowly');
  if (element === 'yields') return found('staysAway');
  return moves ? found('onTheWay') : null;
};

/** Offspring is the end of a worry, and Officer the worry itself. */
export const relief: Test = ({ target, self, forces }) => {
  // Offspring controls a post or a husband, and the source of a parent.
  if (target === 'officer' || target === 'parents') return null;
  const isFree = (line: PlateLine) =>
    !isUndone(line) && !forcesOn(forces, line, 'controls').some(isLive);
  if (self.relative === 'offspring' && isFree(self)) return found('reliefHolds', self);
  const mover = forces.find(
    ({ relative, line, spent }) => relative === 'offspring' && !spent && (!line || isFree(line)),
  );
  return mover ? found('reliefMoves', mover) : null;
};

export const worry: Test = ({ self, forces, matter }) => {
  if (self.relative !== 'officer') return null;
  const undone = isUndone(self);
  if (undone && matter !== 'trouble') return null;
  const strikes = (contact: PlateLine['day']) => controls(contact) || contact.tie === 'clashes';
  const lifted =
    undone ||
    strikes(self.day) ||
    forces.some((force) => isLive(force) && strikes(contactOf(force.branch, self.branch)));
  return found(lifted ? 'worryLifted' : 'worryHolds');
};

/** For something sought: what the asker's own line holds, and what becomes of it. */
export const seeker: Test = (scene) => {
  const { target, own, self } = scene;
  if (own === self) return null;
  const undone = isUndone(self);
  const money = target === 'wealth';
  if (self.changed?.relative === target && (money || (!undone && isStrong(scene, self)))) {
    return found('selfBecomesIt', { pos: self.pos, branch: self.changed.branch });
  }
  if (undone && self.changed)
    return found('selfUndone', { pos: self.pos, branch: self.changed.branch });
  return isRootless(self) ? found('selfRootless') : obstruction(scene);
};

/** The self line holds the relative that controls what is wanted. */
export const obstruction: Test = ({ plate, target, useful, self }) => {
  if (target === 'other' || !controls(contactOf(self.branch, useful.branch))) return null;
  const sought = [plate.dayBranch, plate.monthBranch].some(
    (branch) =>
      contactOf(branch, useful.branch).element === 'same' &&
      contactOf(branch, self.branch).tie === 'clashes',
  );
  return found(target === 'wealth' && sought ? 'wealthSeeksSelf' : 'hostileHolds', self);
};

/** An examination also needs its paper, the Parents, which Wealth controls. */
export const spoiltPaper: Test = ({ target, self }) => {
  const mended = self.changed?.relative === 'parents' || self.changed?.relative === 'officer';
  const spoilt = target === 'officer' && self.relative === 'wealth' && !mended;
  return spoilt ? found('wealthHolds', self) : null;
};

/** For something sought: whether it comes to the asker. Being out of season does not spoil this. */
export const approach: Test = ({ target, useful, own, self, hostiles }) => {
  if (!own || target === 'self') return null;
  const { element } = contactOf(own.branch, self.branch);
  if (own.moving && element === 'controls' && target !== 'wealth') return found('controlsSelf');
  const spoilt =
    isEmpty(useful) ||
    isRootless(useful) ||
    (useful.monthBreak && !own.moving) ||
    (isWeak(useful) && controls(useful.day)) ||
    hostiles.some(isLive);
  if (spoilt) return null;
  if (own === self) return found('holdsSelf');
  if (!isActive(own)) return null;
  if (element === 'generates') return found('generatesSelf');
  return element === 'controls' && target === 'wealth' ? found('wealthSeeksSelf') : null;
};
