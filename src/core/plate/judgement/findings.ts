import type { Branch } from '../../sexagenary';
import type { Tenor } from '../../tenor';

/** Every rule: which way it leans, and the chapter of 增刪卜易 that states it. */
export const RULES = {
  overturned: ['adverse', '卦變生剋墓絕'],
  clashToHarmony: ['favourable', '六合'],
  harmonyToClash: ['adverse', '六沖'],
  troubleScatters: ['favourable', '六沖'],
  wishScatters: ['adverse', '六沖'],

  recentClash: ['favourable', '疾病'],
  recentVoid: ['favourable', '疾病'],
  recentLingers: ['mixed', '疾病'],
  longClash: ['adverse', '疾病'],
  longEmpty: ['adverse', '疾病'],

  travelsOn: ['adverse', '行人'],
  turnsBack: ['favourable', '行人'],
  wavers: ['adverse', '行人'],
  awaited: ['favourable', '行人'],
  comesSoon: ['favourable', '行人'],
  comesSlowly: ['favourable', '行人'],
  onTheWay: ['favourable', '行人'],
  staysAway: ['adverse', '行人'],

  reliefHolds: ['favourable', '千金賦'],
  reliefMoves: ['favourable', '千金賦'],
  worryLifted: ['favourable', '千金賦'],
  worryHolds: ['mixed', '千金賦'],

  selfBecomesIt: ['favourable', '千金賦'],
  wealthSeeksSelf: ['favourable', '求財'],
  hostileHolds: ['adverse', '千金賦'],
  wealthHolds: ['adverse', '千金賦'],
  selfUndone: ['adverse', '千金賦'],
  selfRootless: ['adverse', '元神忌神衰旺'],
  holdsSelf: ['favourable', '千金賦'],
  generatesSelf: ['favourable', '千金賦'],
  controlsSelf: ['adverse', '千金賦'],

  becomesOfficer: ['adverse', '千金賦'],
  controlledInReturn: ['adverse', '動變生剋沖合'],
  generatedInReturn: ['favourable', '五行相生'],
  advances: ['favourable', '進神退神'],
  retreats: ['adverse', '進神退神'],

  rootless: ['adverse', '元神忌神衰旺'],
  unionHelps: ['favourable', '六合'],
  unionHarms: ['adverse', '六合'],
  unionOnSelf: ['adverse', '六合'],
  unionElsewhere: ['adverse', '六合'],
  sourceCut: ['adverse', '元神忌神衰旺'],
  relay: ['favourable', '元神忌神衰旺'],
  sourceMoves: ['favourable', '元神忌神衰旺'],
  hostileMoves: ['adverse', '元神忌神衰旺'],
  hostileFades: ['favourable', '元神忌神衰旺'],
  onlyDelayed: ['favourable', '月將'],

  dayStandsIn: ['favourable', '飛伏神'],
  monthStandsIn: ['favourable', '飛伏神'],
  comesOut: ['favourable', '飛伏神'],
  staysHidden: ['adverse', '飛伏神'],

  broken: ['adverse', '月破'],
  empty: ['adverse', '旬空'],
  entombed: ['adverse', '生旺墓絕'],
  supported: ['favourable', '四時旺相'],
  rescued: ['favourable', '剋處逢生'],
  oppressed: ['adverse', '四時旺相'],
  idle: ['mixed', '四時旺相'],

  waitsOnVoid: ['mixed', '旬空'],
  waitsOnBreak: ['mixed', '月破'],
  waitsOnBond: ['mixed', '六合'],
  reversal: ['mixed', '反伏'],
  repetition: ['mixed', '反伏'],
  fleeting: ['mixed', '六沖'],
  lasting: ['mixed', '六合'],
} as const satisfies Record<string, readonly [Tenor, string]>;

export type Rule = keyof typeof RULES;
export type Chapter = (typeof RULES)[Rule][1];

export interface Finding {
  rule: Rule;
  leaning: Tenor;
  /** The line that brings it about, where that is not the useful spirit itself. */
  by?: { pos: number; branch: Branch };
}

export const found = (rule: Rule, by?: Finding['by']): Finding => ({
  rule,
  leaning: RULES[rule][0],
  by: by && { pos: by.pos, branch: by.branch },
});
