/** In King Wen order. */
export const WADE_GILES = (
  "ch'ien,k'un,chun,meng,hsü,sung,shih,pi,hsiao ch'u,lü,t'ai,p'i," +
  "t'ung jen,ta yu,ch'ien,yü,sui,ku,lin,kuan,shih ho,pi,po,fu," +
  "wu wang,ta ch'u,i,ta kuo,k'an,li,hsien,heng,tun,ta chuang,chin,ming i," +
  "chia jen,k'uei,chien,hsieh,sun,i,kuai,kou,ts'ui,sheng,k'un,ching," +
  'ko,ting,chen,ken,chien,kuei mei,feng,lü,sun,tui,huan,chieh,' +
  'chung fu,hsiao kuo,chi chi,wei chi'
).split(',');

/** Readings that people know or guess, beside the one that we print. */
export const OTHER_READINGS: Record<number, string> = {
  3: 'tún',
  8: 'bì',
  9: 'xiǎo chù',
  12: 'fǒu',
  20: 'guàn',
  21: 'shì kè',
  22: 'bēn',
  23: 'bāo',
  26: 'dà chù',
  29: 'xí kǎn',
  40: 'jiě',
  43: 'jué',
  58: 'yuè',
};

/** Titles from other translations. They are keys for searching, and are never shown. */
export const FAMILIAR_TITLES: Record<number, string[]> = {
  1: ['The Creative'],
  2: ['The Receptive'],
  3: ['Difficulty at the Beginning'],
  4: ['Youthful Folly'],
  6: ['Conflict'],
  8: ['Holding Together', 'Union'],
  9: ['The Taming Power of the Small', 'Small Taming'],
  10: ['Conduct'],
  12: ['Standstill', 'Stagnation'],
  13: ['Fellowship with Men'],
  14: ['Possession in Great Measure', 'Great Possession'],
  15: ['Humility'],
  16: ['Enthusiasm'],
  18: ['Work on What Has Been Spoiled'],
  19: ['Approach'],
  20: ['Contemplation', 'View'],
  22: ['Grace'],
  23: ['Splitting Apart'],
  24: ['The Turning Point'],
  25: ['Innocence', 'The Unexpected'],
  26: ['The Taming Power of the Great', 'Great Taming'],
  27: ['The Corners of the Mouth', 'Providing Nourishment'],
  28: ['Preponderance of the Great', 'Great Exceeding'],
  29: ['The Abysmal', 'The Abyss'],
  30: ['The Clinging'],
  31: ['Influence', 'Wooing'],
  32: ['Duration'],
  34: ['The Power of the Great', 'Great Power'],
  35: ['Progress'],
  36: ['Darkening of the Light'],
  37: ['The Family', 'The Clan'],
  38: ['Opposition'],
  39: ['Obstruction'],
  40: ['Deliverance'],
  43: ['Breakthrough', 'Resoluteness'],
  44: ['Coming to Meet'],
  45: ['Gathering Together', 'Massing'],
  46: ['Pushing Upward'],
  47: ['Oppression', 'Exhaustion'],
  49: ['Molting'],
  50: ['The Caldron'],
  51: ['The Arousing', 'Shock'],
  52: ['Keeping Still'],
  53: ['Development', 'Gradual Progress'],
  54: ['The Marrying Maiden'],
  55: ['Fullness'],
  56: ['The Wanderer', 'The Traveler'],
  57: ['The Gentle', 'The Penetrating'],
  58: ['The Joyous'],
  59: ['Dispersion', 'Dissolution'],
  60: ['Limitation'],
  61: ['Inner Truth'],
  62: ['Preponderance of the Small', 'Small Exceeding'],
  63: ['After Completion'],
  64: ['Before Completion'],
};
