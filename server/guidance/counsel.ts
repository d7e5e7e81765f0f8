import { byHexagram } from '../../src/content/byHexagram';
import en from '../../src/content/generated/readings/counsel-en.json';
import zhHans from '../../src/content/generated/readings/counsel-zh-Hans.json';
import zhHant from '../../src/content/generated/readings/counsel-zh-Hant.json';
import type { Language } from '../../src/content/language';
import { cycleAt } from '../../src/core/cyclic';
import type { PassageRef } from '../../src/core/leadingText';
import type { Subject } from '../../src/core/plate/topics';

export const SPHERES = ['work', 'love', 'trouble'] as const;
export type Sphere = (typeof SPHERES)[number];
type Counsel = Record<Sphere, string>;

const COUNSEL: Record<Language, Counsel[][]> = { en, 'zh-Hans': zhHans, 'zh-Hant': zhHant };

export const counselOn = ({ hexagram, line }: PassageRef, language: Language) =>
  cycleAt(byHexagram(COUNSEL[language], hexagram, 'hexagram'), line);

/** Which of a passage's three counsels speak to each subject. With none, its plain words serve. */
export const SPHERES_OF: Record<Subject, readonly Sphere[]> = {
  self: SPHERES,
  other: SPHERES,
  career: ['work'],
  money: ['work'],
  relationship: ['love'],
  husband: ['love'],
  wife: ['love'],
  parents: ['love'],
  children: ['love'],
  friends: ['love'],
  health: ['trouble'],
  pregnancy: ['trouble'],
  dispute: ['trouble'],
  examination: [],
  home: [],
  return: [],
  travel: [],
  lost: [],
};
