import type { Element } from '../core/elements';
import type { Tenor } from '../core/tenor';
// JSON, so that Expo's config can read the same colours.
import palettes from './palettes.json';

export type Palette = typeof palettes.light;
export type Tone = keyof Palette;

export const PALETTES: Record<keyof typeof palettes, Palette> = palettes;

export const ELEMENT_TONES: Record<Element, Tone> = {
  wood: 'jade',
  fire: 'cinnabar',
  earth: 'earth',
  metal: 'metal',
  water: 'water',
};

export const CLEAR = 'transparent';

export const TENOR_TONES = {
  favourable: 'jade',
  mixed: 'earth',
  adverse: 'cinnabar',
} as const satisfies Record<Tenor, Tone>;

/** The coins are the same metal on any paper. */
export const BRONZE = { shine: '#EBD79F', rim: '#B08E49', field: '#77602F', edge: '#43351B' };
