import { byHexagram } from '../../src/content/byHexagram';
import type { Language } from '../../src/content/language';
import { cycleAt } from '../../src/core/cyclic';
import type { PassageRef } from '../../src/core/leadingText';
import type { Subject } from '../../src/core/plate/topics';

export const SPHERES = ['work', 'love', 'trouble'] as const;
export type Sphere = (typeof SPHERES)[number];
type Counsel = Record<Sphere, string>;

const FILES: Record<Language, () => Promise<{ default: Counsel[][] }>> = {
  en: () => import('../../src/content/generated/readings/counsel-en.json'),
  'zh-Hans': () => import('../../src/content/generated/readings/counsel-zh-Hans.json'),
  'zh-Hant': () => import('../../src/content/generated/readings/counsel-zh-Hant.json'),
};

export async function loadCounsel({ hexagram, line }: PassageRef, language: Language) {
  const { default: counsel } = await FILES[language]();
  return cycleAt(byHexagram(counsel, hexagram, 'hexagram'), line);
}

/** Which of a passage's three counsels speak to each subject. With none, its plain words serve. */
export const SPHERES_OF: Record<Subject, readonly Sphere[]> = {
  self: SPHERES,
  other: SPHERES,
  career: ['work'],
  money: ['work'],
  examination: ['work'],
  home: ['work'],
  relationship: ['love'],
  husband: ['love'],
  wife: ['love'],
  parents: ['love'],
  children: ['love'],
  friends: ['love'],
  return: ['love'],
  health: ['trouble'],
  pregnancy: ['trouble'],
  dispute: ['trouble'],
  travel: [],
  lost: [],
};
