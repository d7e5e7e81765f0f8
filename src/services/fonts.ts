import { loadAsync } from 'expo-font';

import { FACES } from '@/config/faces';
import { type Language, scriptOf } from '@/content/language';

import italic from '../../assets/generated/garamond-italic.ttf';
import roman from '../../assets/generated/garamond-regular.ttf';
import semibold from '../../assets/generated/garamond-semibold.ttf';
import hans from '../../assets/generated/serif-hans.ttf';
import hant from '../../assets/generated/serif-hant.ttf';
import rare2a668 from '../../assets/generated/serif-rare2a668.ttf';
import rare280a1 from '../../assets/generated/serif-rare280a1.ttf';

const RARE = { [FACES.rare280a1]: rare280a1, [FACES.rare2a668]: rare2a668 };
const LATIN = { [FACES.roman]: roman, [FACES.italic]: italic, [FACES.semibold]: semibold };
const CHINESE = { hans: { [FACES.hans]: hans }, hant: { [FACES.hant]: hant } };

/** What the first page waits for. */
export async function loadFirstFonts(language: Language) {
  await loadAsync({ ...LATIN, ...RARE, ...CHINESE[scriptOf(language)] });
}

/** A face lends the other the characters that it lacks, so any page may need both. */
export const loadOtherFonts: (language: Language) => Promise<unknown> = () =>
  Promise.all(Object.values(CHINESE).map((face) => loadAsync(face)));
