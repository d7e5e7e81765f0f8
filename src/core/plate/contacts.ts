import { cycleAt } from '../cyclic';
import { type Element, ELEMENTS, stepsBetween } from '../elements';
import { memo } from '../memo';
import { type Branch, branchElement, BRANCHES, clashOf, partnerOf } from '../sexagenary';
import type { ChangeEffect, Condition, Contact, Plate, Season } from './types';

// Both in order of the steps from the acting element to the other.
const ACTIONS = ['same', 'generates', 'controls', 'yields', 'drains'] as const;
const SEASONS = ['旺', '相', '死', '囚', '休'] as const;

function contactsFrom(actor: Branch) {
  const ties = {
    [actor]: 'identical',
    [clashOf(actor)]: 'clashes',
    [partnerOf(actor)]: 'combines',
  } as const;
  const acting = branchElement(actor);
  const contacts = {} as Record<Branch, Contact>;
  for (const other of BRANCHES) {
    const element = cycleAt(ACTIONS, stepsBetween(acting, branchElement(other)));
    contacts[other] = Object.freeze({ element, tie: ties[other] ?? null });
  }
  return contacts;
}

const CONTACTS: Partial<Record<Branch, Record<Branch, Contact>>> = {};

export const contactOf = (actor: Branch, other: Branch) =>
  (CONTACTS[actor] ??= contactsFrom(actor))[other];

export const supports = ({ element }: Contact) => element === 'same' || element === 'generates';

export const elementStrengthsIn = memo((monthBranch: Branch) => {
  const seasonOf = (element: Element) =>
    cycleAt(SEASONS, stepsBetween(branchElement(monthBranch), element));
  const entries = ELEMENTS.map((element) => [element, seasonOf(element)]);
  return Object.freeze(Object.fromEntries(entries) as Record<Element, Season>);
});

export type CastingDay = Pick<Plate, 'monthBranch' | 'dayBranch' | 'voidBranches'>;

export function conditionOf(branch: Branch, when: CastingDay, inMotion: boolean): Condition {
  const month = contactOf(when.monthBranch, branch);
  const day = contactOf(when.dayBranch, branch);
  const monthBreak = month.tie === 'clashes';
  const strong = monthBreak ? day.tie === 'identical' : supports(month) || supports(day);
  const vigour = strong ? 'strong' : 'weak';
  const isVoid = when.voidBranches.includes(branch);
  const voidForNow = isVoid && (strong || inMotion);
  return { month, day, monthBreak, vigour, strength: isVoid ? 'void' : vigour, voidForNow };
}

/** 生旺墓絕章: of the twelve stages of life the book uses only these. */
export const STAGES: Record<Element, Record<'birth' | 'peak' | 'tomb' | 'end', Branch>> = {
  metal: { birth: '巳', peak: '酉', tomb: '丑', end: '寅' },
  wood: { birth: '亥', peak: '卯', tomb: '未', end: '申' },
  water: { birth: '申', peak: '子', tomb: '辰', end: '巳' },
  earth: { birth: '申', peak: '子', tomb: '辰', end: '巳' },
  fire: { birth: '寅', peak: '午', tomb: '戌', end: '亥' },
};

const ADVANCES: Partial<Record<Branch, Branch>> = {
  亥: '子',
  寅: '卯',
  巳: '午',
  申: '酉',
  丑: '辰',
  辰: '未',
  未: '戌',
  戌: '丑',
};

export function changeEffectOf(branch: Branch, changed: Branch): ChangeEffect | null {
  if (ADVANCES[branch] === changed) return 'advancing';
  if (ADVANCES[changed] === branch) return 'retreating';
  const { element } = contactOf(changed, branch);
  if (element === 'generates') return 'generatesInReturn';
  return element === 'controls' ? 'controlsInReturn' : null;
}
