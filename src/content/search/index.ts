export { type HexagramHit, hitsNamed, type Place, searchHexagrams } from './hexagrams';
export { hexagramsNamed } from './names';
export type { Excerpt } from './phrase';
export { searchVerses, type VerseHit } from './verses';
