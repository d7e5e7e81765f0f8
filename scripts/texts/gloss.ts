import { z } from 'zod';

import type { Language } from '../../src/content/language';
import type { Gloss } from '../../src/content/library';
import { simplify, simplifyProse } from '../../src/content/simplify';
import { text, type Writing } from './writing';
import type { ChinesePassage } from './zhouyiSource';

const senses = z.record(z.string(), z.tuple([text, text, text]));

export function readGlossary(writing: Writing) {
  return {
    characters: writing.yaml('gloss/characters.yaml', senses) ?? {},
    compounds:
      writing.yaml('gloss/compounds.yaml', z.record(z.string().length(2), z.tuple([text, text]))) ??
      {},
    passages: writing.yaml('gloss/passages.yaml', z.record(z.string(), senses)) ?? {},
  };
}

export type Glossary = ReturnType<typeof readGlossary>;

function charactersOf(passage: string) {
  return [...passage.matchAll(/(\p{L})(\P{L}*)/gu)].map(([, character = '', mark = '']) => ({
    character,
    mark,
  }));
}

interface Word extends Omit<Gloss, 'sense'> {
  simplified: string;
  senses: string[];
}

/** A character's sense is that of this occurrence (`字2`), else of this passage, else of the book. */
function eachCharacter(passage: ChinesePassage, glossary: Glossary): Word[] {
  const overrides = glossary.passages[passage.key] ?? {};
  const simplified = charactersOf(simplify(passage.text));
  const occurrences = new Map<string, number>();
  return charactersOf(passage.text).map(({ character, mark }, index) => {
    const occurrence = (occurrences.get(character) ?? 0) + 1;
    occurrences.set(character, occurrence);
    const [pinyin = '', ...senses] =
      overrides[`${character}${occurrence}`] ??
      overrides[character] ??
      glossary.characters[character] ??
      [];
    const hans = simplified[index]?.character ?? character;
    return { word: character, simplified: hans, pinyin, senses, mark };
  });
}

function joinCompounds([first, second, ...rest]: Word[], glossary: Glossary): Word[] {
  if (!first || !second) return first ? [first] : [];
  const word = first.word + second.word;
  const senses = first.mark === '' && glossary.compounds[word];
  if (!senses) return [first, ...joinCompounds([second, ...rest], glossary)];
  const simplified = first.simplified + second.simplified;
  const pinyin = `${first.pinyin} ${second.pinyin}`;
  return [
    { word, simplified, pinyin, senses, mark: second.mark },
    ...joinCompounds(rest, glossary),
  ];
}

export function glossOf(passage: ChinesePassage, glossary: Glossary, language: Language): Gloss[] {
  return joinCompounds(eachCharacter(passage, glossary), glossary).map(
    ({ word, simplified, pinyin, senses: [english = '', chinese = ''], mark }) =>
      language === 'zh-Hans'
        ? { word: simplified, pinyin, sense: simplifyProse(chinese), mark }
        : { word, pinyin, sense: language === 'en' ? english : chinese, mark },
  );
}
