import type { Season } from './mood';
import { paintHexagram } from './paint';
import type { Picture } from './picture';

/**
 * The hexagrams whose paired poem is set in a season, model-labelled from the poems. Words alone
 * mislead: 千秋 is “for ever”, and a poem of the winter solstice speaks of spring.
 */
const SET_IN: Record<Season, readonly number[]> = {
  spring: [2, 3, 5, 11, 14, 19, 27, 30, 31, 33, 39, 42, 43, 49, 50, 51, 59, 62, 63],
  summer: [8, 37, 46, 57],
  autumn: [16, 23, 29, 35, 44, 45, 47, 53, 61, 64],
  winter: [15, 24, 28, 36, 41, 56, 58, 60],
};

/** Fixed, so that a hexagram's plate is the same in every copy of the book. */
const SEED = 0;

/** The picture of the poem that is paired with a hexagram. */
export function paintPoem(number: number, subject: string): Picture {
  const season = (Object.keys(SET_IN) as Season[]).find((each) => SET_IN[each].includes(number));
  return paintHexagram(number, SEED, subject, { season });
}
