import { isDated, pillarsOf, type PlateQuestion } from '@/core/plate/question';
import type { Plate } from '@/core/plate/types';

export type PillarSigns = Partial<Record<'year' | 'month' | 'day' | 'hour' | 'void', string>>;

/** The four pillars and the voids. A case with no date has only a month and a day. */
export const pillarSignsOf = (cast: PlateQuestion, plate: Plate): PillarSigns => ({
  ...(isDated(cast) ? pillarsOf(cast) : { month: cast.monthBranch, day: cast.dayPillar }),
  void: plate.voidBranches.join(''),
});
