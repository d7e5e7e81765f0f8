import type { Script } from '../content/language';

export const FACES = {
  roman: 'BookRoman',
  italic: 'BookItalic',
  semibold: 'BookSemibold',
  hant: 'BookHant',
  hans: 'BookHans',
} as const satisfies Record<Script | 'roman' | 'italic' | 'semibold', string>;
