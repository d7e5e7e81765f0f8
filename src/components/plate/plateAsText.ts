import { tellPlate } from '@/content/plate';
import type { LineValue } from '@/core/hexagrams';
import { isDated, judgeQuestion, type PlateQuestion } from '@/core/plate/question';
import type { Plate } from '@/core/plate/types';
import type { Words } from '@/i18n';

import { featuresOf } from './features';
import { hexagramHead, lineInWords, momentName } from './lineWords';
import { type PillarSigns, pillarSignsOf } from './pillarSigns';

const DRAWN: Record<LineValue, string> = { 6: '━━ ━━ ×', 7: '━━━━━  ', 8: '━━ ━━  ', 9: '━━━━━ ○' };

const headsOf = (words: Words, { primaryHex, resultHex }: Plate) =>
  [primaryHex, resultHex]
    .filter((number) => number !== null)
    .map((number) => hexagramHead(words, number));

export const plateTitle = (words: Words, plate: Plate) =>
  headsOf(words, plate)
    .map(({ name, title }) => title ?? name)
    .join(' → ');

/** For pasting to a teacher or a forum. */
export function plateAsText(words: Words, cast: PlateQuestion, question: string | null): string {
  const { t, term } = words;
  const judgement = judgeQuestion(cast);
  const { plate, useful } = judgement;
  const told = tellPlate(cast, words.language, judgement);
  const pillars = Object.entries(pillarSignsOf(cast, plate)).map(
    ([name, signs]) => `${t(`plate.pillars.${name as keyof PillarSigns}`)} ${signs}`,
  );
  const heads = headsOf(words, plate).map(({ name, title, palace, kinds }) =>
    [title, name, palace, ...kinds].filter(Boolean).join(' · '),
  );
  const rows = [...plate.lines]
    .reverse()
    .map((line) => `${DRAWN[line.value]} ${lineInWords(words, plate, line, useful).join(' · ')}`);
  const features = featuresOf(words, plate).map(
    ({ term: key, value }) => `${term('glossary', key).name} ${value}`,
  );
  const blocks = [
    [question, isDated(cast) && momentName(words, cast), pillars.join(' · '), heads.join(' → ')],
    rows,
    [features.join(' · ')],
    [
      `${t('plate.says')} · ${t(`common.tenors.${told.verdict}`)}`,
      told.summary,
      told.whenSentence,
      told.care,
    ],
  ];
  return blocks.map((lines) => lines.filter(Boolean).join('\n')).join('\n\n');
}
