import { bodyOf, daySpiritsOf, echoesOf, unionsOf } from '@/core/plate/figure';
import type { Plate } from '@/core/plate/types';
import type { Words } from '@/i18n';

export interface Feature {
  /** Its key in the glossary. */
  term: string;
  value: string;
}

/** What a practitioner looks for beyond the single lines. */
export function featuresOf({ t, term }: Words, plate: Plate): Feature[] {
  const { noble, salary, horse, blossom } = daySpiritsOf(plate);
  return [
    ...unionsOf(plate).map(({ branches, element }) => ({
      term: 'union',
      value: t('plate.union', {
        branches: branches.join(''),
        element: term('elements', element).name,
      }),
    })),
    ...echoesOf(plate).map(({ kind, trigram }) => ({
      term: kind,
      value: t(`plate.echo.${trigram}`, { name: term('glossary', kind).zh }),
    })),
    { term: 'body', value: bodyOf(plate) },
    { term: 'dayNoble', value: noble.join('') },
    { term: 'daySalary', value: salary.join('') },
    { term: 'dayHorse', value: horse.join('') },
    { term: 'dayBlossom', value: blossom.join('') },
  ];
}
