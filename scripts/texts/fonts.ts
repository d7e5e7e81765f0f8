import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { create, type Font } from 'fontkit';
import subsetFont from 'subset-font';

import { RARE_FACES } from '../../src/config/faces';
import type { Script } from '../../src/content/language';
import { twoDigits } from '../../src/core/text';
import { chineseCharacters } from './characters';
import { GENERATED_FONTS, ROOT } from './paths';
import { type Output, plainFile } from './step';

const NOTO_SERIF: Record<Script, string> = {
  hant: 'noto-serif-tc/400Regular/NotoSerifTC_400Regular.ttf',
  hans: 'noto-serif-sc/400Regular/NotoSerifSC_400Regular.ttf',
};

const GARAMOND = {
  regular: 'eb-garamond/400Regular/EBGaramond_400Regular.ttf',
  italic: 'eb-garamond/400Regular_Italic/EBGaramond_400Regular_Italic.ttf',
  semibold: 'eb-garamond/600SemiBold/EBGaramond_600SemiBold.ttf',
};

function span(first: number, last: number): string {
  return String.fromCodePoint(
    ...Array.from({ length: last - first + 1 }, (_, index) => first + index),
  );
}

const LATIN = [
  span(0x20, 0x36f), // Latin, its extensions with pinyin, and combining marks
  span(0x1e00, 0x1eff), // Latin Extended Additional
  span(0x2000, 0x20cf), // punctuation, raised figures and currency
  span(0x2190, 0x21ff), // arrows
  '№™−≈≤≥',
].join('');

/** Figures and marks that Chinese text shares with Latin. */
const SHARED_WITH_LATIN = `${span(0x20, 0x7e)}\u00a0·–—‘’“”…`;

export const SUBSETTING = {
  /** Copyright and licence notices, which the Open Font License asks us to keep. */
  preserveNameIds: [0, 13, 14],
  /** Small capitals, swashes and the other alternates would double a face, and are never asked for. */
  keepFeatures: ['ccmp', 'kern', 'liga', 'mark', 'mkmk'],
  noHinting: true,
};

function readFace(file: string): Buffer {
  return readFileSync(join(ROOT, 'node_modules/@expo-google-fonts', file));
}

async function subset(name: string, face: Buffer, characters: string): Promise<Output> {
  const content = await subsetFont(face, characters, { ...SUBSETTING, targetFormat: 'sfnt' });
  return { path: `${GENERATED_FONTS}/${name}.ttf`, content };
}

export const charactersOf = (face: Buffer) =>
  (create(face) as Font).characterSet.map((point) => String.fromCodePoint(point));

/** Tells whether a font has a glyph for a character. */
export function coverageOf(face: Buffer): (character: string) => boolean {
  const font = create(face) as Font;
  return (character) => font.hasGlyphForCodePoint(character.codePointAt(0) ?? 0);
}

/** In ems, for breaking lines of verse. */
function letterWidths(face: Buffer): Record<string, number> {
  const font = create(face) as Font;
  const widthOf = (letter: string) => font.layout(letter).advanceWidth / font.unitsPerEm;
  return Object.fromEntries([...SHARED_WITH_LATIN].map((letter) => [letter, widthOf(letter)]));
}

/** The package splits CJK Extension B into files of 1,024 characters. */
function hanazonoFileOf(character: string): Buffer {
  const part = twoDigits(Math.floor(((character.codePointAt(0) ?? 0) - 0x20000) / 1024) + 1);
  const file = `HanaMinB.CJK-Unified-Ideographs-Extension-B-${part}.woff2`;
  return readFileSync(join(ROOT, 'node_modules/hanamin', file));
}

/** Cuts the fonts to the text shown in each script. What one Chinese face lacks, it borrows from the other. */
export async function fontFiles(shown: Record<Script, string>): Promise<Output[]> {
  const faces = { hant: readFace(NOTO_SERIF.hant), hans: readFace(NOTO_SERIF.hans) };
  const has = { hant: coverageOf(faces.hant), hans: coverageOf(faces.hans) };
  const needed = { hant: chineseCharacters(shown.hant), hans: chineseCharacters(shown.hans) };
  const borrowed = (script: Script, lender: Script) =>
    needed[script]
      .filter((character) => !has[script](character) && has[lender](character))
      .join('');
  const gaps = { hant: borrowed('hant', 'hans'), hans: borrowed('hans', 'hant') };
  return Promise.all([
    plainFile('font-gaps.json', JSON.stringify(gaps)),
    plainFile('italic-widths.json', JSON.stringify(letterWidths(readFace(GARAMOND.italic)))),
    subset('serif-hant', faces.hant, SHARED_WITH_LATIN + needed.hant.join('') + gaps.hans),
    subset('serif-hans', faces.hans, SHARED_WITH_LATIN + needed.hans.join('') + gaps.hant),
    ...[...RARE_FACES].map(([character, face]) =>
      subset(`serif-${face}`, hanazonoFileOf(character), character),
    ),
    ...Object.entries(GARAMOND).map(([style, file]) =>
      subset(`garamond-${style}`, readFace(file), LATIN),
    ),
  ]);
}
