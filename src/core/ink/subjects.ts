import type { Trigram } from '../hexagrams';
import type { Plant } from './plants';
import type { SKIES } from './weather';

/** Where a thing belongs. A composition offers some of these places, and every one has a sky. */
export const PLACES = {
  horse: 'land',
  ox: 'land',
  deer: 'land',
  tiger: 'land',
  goat: 'land',
  fox: 'land',
  hare: 'land',
  tortoise: 'land',
  crane: 'land',
  rooster: 'land',
  phoenix: 'land',
  traveller: 'land',
  scholar: 'land',
  cart: 'land',
  well: 'land',
  fire: 'land',
  hut: 'site',
  pavilion: 'site',
  gate: 'site',
  wall: 'site',
  pagoda: 'site',
  bridge: 'site',
  boat: 'water',
  fisherman: 'water',
  duck: 'water',
  fish: 'shallows',
  bird: 'perch',
  dragon: 'heavens',
} as const;

export type Thing = keyof typeof PLACES;
export type Place = (typeof PLACES)[Thing];
export type Sky = keyof typeof SKIES;
export type Feature = 'mountain' | 'waterfall' | 'waves' | 'stream' | 'rock' | 'field';
export type Motif = Thing | Plant | Sky | Feature;

/** What names each motif in classical Chinese. */
const WORDS: Partial<Record<Motif, RegExp>> = {
  boat: /[舟船舫航楫檝帆舠]/,
  moon: /月|蟾|嫦娥/,
  sun: /[白赤朝春落紅斜見蔽]日|日[月出入中光暮昳照沒落夕]|[朝夕斜]陽/,
  stars: /星|北斗|斗運|北辰/,
  cloud: /[雲霧]/,
  rain: /[雨霖]/,
  snow: /[雪霜冰]/,
  lightning: /[雷電霆]/,
  wind: /風/,
  geese: /[鴻雁鴈鵠]/,
  dragon: /[龍蛟]/,
  horse: /[馬駒驥騏驪駿]/,
  ox: /[牛犢]/,
  deer: /[鹿麋麟麞]/,
  tiger: /虎/,
  goat: /[羊羔羝]/,
  fox: /[狐狼豺]/,
  hare: /[兔兎]/,
  tortoise: /[龜鱉鼈]/,
  fish: /[魚鯉魴鮒]/,
  crane: /[鶴鸛鷺]/,
  rooster: /[雞鷄雉]/,
  phoenix: /[鳳凰鸞]/,
  duck: /[鳧鴨鴛]/,
  bird: /[鳥雀烏鵲鳩燕鷹鶯鴉鸇]/,
  cart: /[車輿輪]/,
  fisherman: /[漁釣]/,
  traveller: /[旅客]|行[人者道路役]|[遠獨步]行|遊子|征夫/,
  scholar: /[琴隱]|[獨安]坐|聖人|[飲酌]酒/,
  well: /井/,
  fire: /[火焚燒]/,
  gate: /[門關闕]/,
  wall: /[城郭]/,
  hut: /[廬屋宅舍室茅村]/,
  pavilion: /[亭臺樓宮堂]/,
  pagoda: /[塔寺廟]/,
  bridge: /橋|[河津無]梁/,
  pine: /[松柏]/,
  willow: /[柳楊]/,
  bamboo: /[竹篁]/,
  plum: /[梅桃杏花]|李[華冬]/,
  reeds: /[葦蘆蒲葭荻]/,
  grain: /[禾稼黍麥粟稻穀]/,
  lotus: /蓮|芙蓉|荷[花華葉]|有荷/,
  bareTree: /枯[木樹槁根]|[葉華]落|落葉/,
  leafyTree: /[桑林樹槐桐]/,
  waterfall: /[瀑泉]/,
  waves: /[海波濤浪]/,
  stream: /[河江川溪淮]/,
  field: /[田畝耕]/,
  mountain: /[山嶽岳峰嶺]/,
};

/** Dates, names and idioms that contain one of those words without meaning the thing. */
const FALSE_FRIENDS =
  /[正一二三四五六七八九十臘歲年歷終期累朞]月|司馬|豎牛|牽牛|龍門|孤竹|烏孫|烏號|雲夢|陽虎|虎牢|[伯叔子]魚|柏(?=舟)|鴻(?=[波基])|風[俗化]|關[關雎]|隱[伏藏匿]|[不王]舍|王室|[軍師]旅|燕[樂喜飲趙齊]|不穀|冰心|雨蓋|雨乍晴|柳絮|爆竹|竹爐|未見花|後庭花/g;

/** Weather and light said to be absent: “no wind, no rain”, “the rain does not come”, “the sun is dark”. */
const DENIALS =
  /(?:不[見睹]白?|[無无]藏?|[不未])[風雨雪霜冰雷電雲霧星日月]+|[風雨雪雷雲]+車?不[行降下作]|[日星][^，。；]?(?:[無无]光|不明)/g;

const DENIABLE: readonly Sky[] = ['sun', 'stars', 'cloud', 'rain', 'snow', 'lightning', 'wind'];

/** The skies that a text says are not there. Nothing falls in a drought. */
export function skiesDeniedIn(text: string): Sky[] {
  const denials = (text.match(DENIALS)?.join() ?? '') + (/旱/.test(text) ? '雨雪' : '');
  return DENIABLE.filter((sky) => (sky === 'sun' ? /日/ : WORDS[sky]!).test(denials));
}

/** The motifs that a Traditional Chinese text names, in that order. Only the moon survives a denial. */
export function motifsNamedIn(text: string): Motif[] {
  if (!text) return [];
  const plain = text
    .replace(FALSE_FRIENDS, '、')
    .replace(DENIALS, (denial) => (denial.includes('月') ? '、月、' : '、'));
  return (Object.keys(WORDS) as Motif[])
    .map((motif) => ({ motif, at: plain.search(WORDS[motif]!) }))
    .filter(({ at }) => at >= 0)
    .sort((one, other) => one.at - other.at || (one.motif < other.motif ? -1 : 1))
    .map(({ motif }) => motif);
}

/**
 * What each trigram brings as the lower, and to a cast as the upper. Most follow the Discussion of the
 * Trigrams: Heaven is the horse, Earth the ox and cart, Mountain the gate, Lake the goat.
 */
export const TRIGRAM_MOTIFS: Record<Trigram, { below: readonly Thing[]; above: readonly Sky[] }> = {
  乾: {
    below: ['horse', 'crane', 'pavilion', 'scholar', 'bird'],
    above: ['stars', 'geese', 'sun'],
  },
  坤: { below: ['ox', 'cart', 'hut', 'traveller', 'duck'], above: ['geese', 'flock'] },
  震: { below: ['deer', 'traveller', 'bridge', 'bird', 'boat'], above: ['lightning', 'cloud'] },
  巽: { below: ['boat', 'rooster', 'scholar', 'pavilion', 'bird'], above: ['wind', 'flock'] },
  坎: { below: ['boat', 'fisherman', 'bridge', 'fish', 'traveller'], above: ['rain', 'moon'] },
  離: { below: ['hut', 'crane', 'pagoda', 'bird', 'scholar'], above: ['sun'] },
  艮: { below: ['gate', 'pagoda', 'traveller', 'hut', 'deer'], above: ['cloud', 'snow', 'moon'] },
  兌: { below: ['fisherman', 'duck', 'goat', 'fish', 'crane'], above: ['moon', 'geese'] },
};
