export { almanacFor, type DayAlmanac } from './almanac/day';
export { findDates, type RankedDate, type Verdict } from './almanac/verdicts';
export { type Pillars, pillarsAt } from './calendar/pillars';
export { InputError } from './errors';
export { buildPlate, readCast } from './plate/buildPlate';
export type { Plate, PlateLine } from './plate/types';
export { type Judgement, judgePlate } from './plate/judgePlate';
