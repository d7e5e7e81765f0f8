import type { Element } from '../elements';
import type { CastHexagrams, LineValue, Trigram } from '../hexagrams';
import type { Branch, Stem } from '../sexagenary';

/** In order of the line's element after the palace's. */
export const RELATIVES = ['siblings', 'offspring', 'wealth', 'officer', 'parents'] as const;
export type Relative = (typeof RELATIVES)[number];

export const TARGETS = ['self', 'other', ...RELATIVES] as const;
export type Target = (typeof TARGETS)[number];

/** `gain` is something sought, `trouble` a dispute or worry, `return` when someone comes. */
export const MATTERS = [
  'gain',
  'trouble',
  'return',
  'recentIllness',
  'longIllness',
  'illness',
  'general',
] as const;
export type Matter = (typeof MATTERS)[number];

export const LINE_KINDS = ['primary', 'changed', 'hidden'] as const;

/** A line of the hexagram, the line that it changes into, or the one hidden under it. */
export interface LineChoice {
  pos: number;
  kind: (typeof LINE_KINDS)[number];
}

export const SIX_SPIRITS = ['青龍', '朱雀', '勾陳', '螣蛇', '白虎', '玄武'] as const;
export type Spirit = (typeof SIX_SPIRITS)[number];

export type Season = '旺' | '相' | '休' | '囚' | '死';
export type Vigour = 'strong' | 'weak';
export type Pattern = 'sixClash' | 'sixHarmony';

export type Generation =
  'pure' | 'first' | 'second' | 'third' | 'fourth' | 'fifth' | 'wandering' | 'returning';

export interface Placement {
  branch: Branch;
  element: Element;
  relative: Relative;
}

/** What one branch does to another. */
export interface Contact {
  /** `drains`: the other generates it. `yields`: the other controls it. */
  element: 'same' | 'generates' | 'controls' | 'yields' | 'drains';
  tie: 'identical' | 'clashes' | 'combines' | null;
}

/** How a branch stands under the month and the day. */
export interface Condition {
  month: Contact;
  day: Contact;
  monthBreak: boolean;
  vigour: Vigour;
  strength: Vigour | 'void';
  /** Void, but strong or in motion, so that it only waits for its day. */
  voidForNow: boolean;
}

/** Any line that can be the useful spirit, and how it stands. */
export interface Sign extends LineChoice, Placement, Condition {}

export type ChangeEffect = 'generatesInReturn' | 'controlsInReturn' | 'advancing' | 'retreating';

export interface PlateLine extends Sign {
  value: LineValue;
  stem: Stem;
  moving: boolean;
  role: 'self' | 'other' | 'none';
  spirit: Spirit;
  changed: Placement | null;
  changeEffect: ChangeEffect | null;
  hidden: Placement | null;
  /** The usual name for a still line that the day clashes. */
  dayClash: 'secretlyMoving' | 'dayBroken' | null;
}

export interface Plate extends CastHexagrams {
  dayStem: Stem;
  dayBranch: Branch;
  monthBranch: Branch;
  voidBranches: [Branch, Branch];
  palace: Trigram;
  palaceElement: Element;
  generation: Generation;
  pattern: Pattern | null;
  resultPattern: Pattern | null;
  lines: PlateLine[];
  elementStrengths: Record<Element, Season>;
  target: Target;
  usefulSpirit: number;
  usefulSpiritHidden: boolean;
}
