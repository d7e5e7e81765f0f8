import type { TermRef } from '@/components/ui';
import { fullName } from '@/content/fullName';
import { wallClock } from '@/core/calendar/zones';
import { doubledTrigram } from '@/core/hexagrams';
import { chartOf } from '@/core/plate/palaces';
import type { DatedQuestion } from '@/core/plate/question';
import { signBeside } from '@/core/plate/signs';
import type { Placement, Plate, PlateLine, Sign } from '@/core/plate/types';
import { capitalised } from '@/core/text';
import type { Words } from '@/i18n';

export const placementName = ({ t, term }: Words, { relative, branch, element }: Placement) =>
  t('plate.placement', {
    relative: term('relatives', relative).name,
    branch,
    element: term('elements', element).name,
  });

/** Void and broken if it is either, and otherwise strong or weak. */
export function statesOf({ strength, monthBreak, vigour }: Sign) {
  const states = [strength === 'void' && 'void', monthBreak && 'broken'] as const;
  const gaps = states.filter((state) => state !== false);
  return gaps.length > 0 ? gaps : [vigour];
}

export const stateName = ({ t, english }: Words, sign: Sign) =>
  statesOf(sign)
    .map((state) => t(`plate.states.${state}`))
    .join(english ? t('plate.clause') : '');

export const glossaryName = ({ term }: Words, key: string) =>
  term('glossary', key).name.toLowerCase();

/** The line, and any that it changes into or hides. */
export const signsOf = (plate: Plate, line: PlateLine) =>
  [line, signBeside(plate, line, 'changed'), signBeside(plate, line, 'hidden')].filter(
    (sign) => sign !== null,
  );

/** "hides Officer 酉 metal" */
export function signName(words: Words, sign: Sign): string {
  const placement = placementName(words, sign);
  if (sign.kind === 'primary') return placement;
  return words.t(sign.kind === 'hidden' ? 'plate.hides' : 'plate.becomes', { placement });
}

/** All that the table says of a line, for a screen reader and for sharing as text. */
export function lineInWords(words: Words, plate: Plate, line: PlateLine, useful: Sign): string[] {
  const { t, term } = words;
  const told = signsOf(plate, line).map((sign) =>
    [
      signName(words, sign),
      stateName(words, sign),
      sign.kind === 'primary' && line.role !== 'none' && t(`plate.roles.${line.role}`),
      sign.kind === 'primary' && line.dayClash && glossaryName(words, line.dayClash),
      sign.kind === 'changed' && line.changeEffect && glossaryName(words, line.changeEffect),
      sign.kind === useful.kind && sign.pos === useful.pos && glossaryName(words, 'usefulSpirit'),
    ]
      .filter(Boolean)
      .join(t('plate.clause')),
  );
  return [term('spirits', line.spirit).name, ...told];
}

const SOULS: Record<string, string> = { wandering: 'wanderingSoul', returning: 'returningSoul' };

/** A hexagram's names, then its palace and any special kind, with the terms that explain those. */
export function hexagramHead(words: Words, number: number) {
  const { t, english, hexagram, language } = words;
  const { palace, generation, pattern } = chartOf(number);
  const head = hexagram(doubledTrigram(palace));
  const kinds = [SOULS[generation], pattern].filter((key) => typeof key === 'string');
  return {
    name: fullName(number, language),
    title: english ? `${number} ${hexagram(number).nameEn}` : null,
    palace: t('plate.palace', { palace: english ? capitalised(head.pinyin) : head.nameZh }),
    kinds: kinds.map((key) => glossaryName(words, key).replace(/卦$/, '')),
    terms: ['palace', ...kinds].map((key): TermRef => ['glossary', key]),
  };
}

/** By the clock of the place where it was cast. */
export function momentName(
  { t, date, time }: Words,
  { castAt, utcOffset }: Pick<DatedQuestion, 'castAt' | 'utcOffset'>,
) {
  const { day, minutes } = wallClock(Date.parse(castAt), utcOffset);
  return t('plate.moment.value', { date: date(day), time: time(minutes) });
}
