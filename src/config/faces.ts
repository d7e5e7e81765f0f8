export const FACES = {
  roman: 'BookRoman',
  italic: 'BookItalic',
  semibold: 'BookSemibold',
  hant: 'BookHant',
  hans: 'BookHans',
  rare280a1: 'BookRare280a1',
  rare2a668: 'BookRare2a668',
} as const;

export type Face = keyof typeof FACES;

/** Characters of the verses that neither Chinese face has, and for which no variant is attested. */
export const RARE_FACES = new Map<string, Face>([
  ['𨂡', 'rare280a1'],
  ['𪙨', 'rare2a668'],
]);
