import { FACES } from '@/config/faces';
import { type Language, scriptOf } from '@/content/language';

import { logFault } from './faults';
import type * as Phone from './fonts';

// The page declares each face in slices, and the browser fetches those that a text needs.
const load = (face: string, sample: string) => document.fonts.load(`1em ${face}`, sample);
const loadChinese = (language: Language, sample: string) => load(FACES[scriptOf(language)], sample);

/** Does not wait: they arrive while the first page is being worked out. */
export const loadFirstFonts: typeof Phone.loadFirstFonts = async (language) => {
  Promise.all([
    ...[FACES.roman, FACES.italic, FACES.semibold].map((face) => load(face, 'a')),
    loadChinese(language, language === 'en' ? '子' : '子今'),
  ]).catch((error: unknown) => logFault('loading a font', error));
};

export const loadOtherFonts: typeof Phone.loadOtherFonts = (language) =>
  loadChinese(language, '今龍龙');
