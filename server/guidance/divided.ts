import type { PassageRef } from '../../src/core/leadingText';

interface Bilingual {
  en: string;
  zh: string;
}

const ON_GOING = { en: 'setting out', zh: '貿然前往' };

/** What the misfortune falls on in each passage whose tenor is divided. Line 0 is the judgment. */
const FALLS_ON: Record<string, Bilingual> = {
  '3.5': { en: 'persisting in anything large', zh: '執意做大事' },
  '6.0': { en: 'carrying a quarrel through to the end', zh: '一爭到底' },
  '7.1': { en: 'starting without discipline', zh: '起手便失了紀律' },
  '7.5': { en: 'leaving the charge in unfit hands', zh: '所任非人' },
  '8.0': { en: 'coming late', zh: '遲疑後至' },
  '9.6': { en: 'pressing on when enough has been gained', zh: '已滿而仍求進' },
  '17.4': { en: 'holding on to what a following brings you', zh: '據眾人之所歸為己有' },
  '19.0': { en: 'counting on the good season to last', zh: '恃盛而不防其衰' },
  '31.2': { en: 'moving at the first impulse', zh: '一有所感便躁動' },
  '32.5': { en: 'merely following when it is your part to decide', zh: '當決斷而一味順從' },
  '41.2': ON_GOING,
  '43.3': { en: 'letting your resolve show in your face', zh: '剛決之意形於顏色' },
  '44.1': ON_GOING,
  '47.2': ON_GOING,
  '48.0': { en: 'failing just short of the finish', zh: '功敗垂成' },
  '49.3': { en: 'acting before the change has been talked through', zh: '未經再三商議便動手' },
  '49.6': { en: 'pushing a finished change further', zh: '變革已成而仍求進' },
  '51.6': { en: 'setting out while shaken', zh: '驚魂未定而前往' },
  '64.3': { en: 'setting out before things are ready', zh: '時機未熟而強行' },
};

export const misfortuneFallsOn = ({ hexagram, line }: PassageRef) =>
  FALLS_ON[`${hexagram}.${line}`] ?? null;

/** In 不出門庭，凶 alone, the misfortune falls on holding back. */
export const warnsAgainstStaying = ({ hexagram, line }: PassageRef) =>
  hexagram === 60 && line === 2;
