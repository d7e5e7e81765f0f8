import type { Language } from '../../src/content/language';
import { fill } from '../../src/content/plate/phrases';
import { simplifyProse } from '../../src/content/simplify';
import { hexagramText } from '../../src/content/zhouyi';
import { JUDGMENT, type PassageRef } from '../../src/core/leadingText';
import { memo } from '../../src/core/memo';
import { capitalised } from '../../src/core/text';
import { misfortuneFallsOn } from './divided';
import { english } from './en';
import { chinese } from './zh';

const simplified = memo(simplifyProse);

/** Only our own phrases are converted to Simplified: what fills their slots is left as it is. */
export const phrasingIn = memo((language: Language) => {
  const inEnglish = language === 'en';
  const wording = inEnglish ? english : chinese;
  const say = (phrase = '', slots: Record<string, string> = {}) =>
    fill(language === 'zh-Hans' ? simplified(phrase) : phrase, slots);
  const nameOf = (hexagram: number) => {
    const { nameEn, nameZh } = hexagramText(hexagram, language);
    return inEnglish ? nameEn.replace(/^The /, 'the ') : nameZh;
  };
  return {
    wording,
    say,
    nameOf,
    /** “the first line of Return”. */
    placeOf: ({ hexagram, line }: PassageRef) =>
      say(line === JUDGMENT ? wording.judgment : wording.lines[line - 1], {
        name: nameOf(hexagram),
        label: hexagramText(hexagram, language).lines[line - 1]?.label ?? '',
      }),
    /** What a divided passage's misfortune falls on. */
    courseOf: (passage: PassageRef) => say(misfortuneFallsOn(passage)?.[inEnglish ? 'en' : 'zh']),
    paragraph: (...sentences: (string | null | undefined | false)[]) =>
      capitalised(sentences.filter(Boolean).join(wording.gap)),
  };
});

export type Phrasing = ReturnType<typeof phrasingIn>;
