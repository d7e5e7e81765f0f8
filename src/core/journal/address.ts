import { parseMoment } from '../calendar/dates';
import { InputError, oneOf } from '../errors';
import type { LineValue } from '../hexagrams';
import { isDated, judgeQuestion, type PlateQuestion, type UndatedCase } from '../plate/question';
import { TOPICS } from '../plate/topics';
import type { LineChoice } from '../plate/types';
import { BRANCHES, pillarAt } from '../sexagenary';
import { readingOf } from './cast';
import type { Reading } from './records';
import { idDerivedFrom } from './wording';

/** A cast written as an address, for study and for links. It never holds a question. */
export type CastQuery = Partial<
  Record<'lines' | 'at' | 'tz' | 'month' | 'day' | 'topic' | 'line', string>
>;

const LINE_SUFFIXES = { primary: '', changed: 'c', hidden: 'h' };
const DAY_PILLARS = Array.from({ length: 60 }, (_, index) => pillarAt(index));

function parseLine(text: string): LineChoice {
  const [, pos, suffix] = /^([1-6])([ch]?)$/.exec(text) ?? [];
  if (!pos) throw new InputError('value', 'line', text, 'must be like 3, 3c or 3h');
  const kind = suffix === 'c' ? 'changed' : suffix === 'h' ? 'hidden' : 'primary';
  return { pos: Number(pos), kind };
}

function parseAsked({ lines = '', topic, line }: CastQuery) {
  const digits = String(lines).normalize('NFKC').replace(/[\s,]/g, '');
  if (!/^[6-9]{6}$/.test(digits)) {
    throw new InputError('lines', 'lines', lines, 'must be six digits from 6 to 9');
  }
  return {
    lineValues: [...digits].map(Number) as LineValue[],
    topic: topic ? oneOf(TOPICS, topic, 'topic') : null,
    line: line ? parseLine(String(line)) : null,
  };
}

/** Whether a changed or a hidden line exists is known only from the plate. */
function withRealLine<Cast extends PlateQuestion>(cast: Cast, { line }: CastQuery): Cast {
  try {
    if (cast.line) judgeQuestion(cast);
  } catch (cause) {
    if (!(cause instanceof InputError)) throw cause;
    throw new InputError('value', 'line', line, 'must be a line of this plate');
  }
  return cast;
}

export const isCaseQuery = ({ month, day }: CastQuery) => month !== undefined || day !== undefined;

/** 辰月 and 戊申日, as the books write them, are read too. */
export function parseCase(query: CastQuery): UndatedCase {
  const { month = '', day = '' } = query;
  const when = {
    monthBranch: oneOf(BRANCHES, String(month).trim().replace(/月$/, ''), 'month'),
    dayPillar: oneOf(DAY_PILLARS, String(day).trim().replace(/日$/, ''), 'day'),
  };
  return withRealLine({ ...parseAsked(query), ...when }, query);
}

interface Surroundings {
  now: Date;
  here: string;
  /** This device's own, so that two people who save one link do not share an id. */
  salt: string;
}

/** The same lines, moment and zone always give the same id, so a link cannot be saved twice. */
export function parseLink(query: CastQuery, { now, here, salt }: Surroundings): Reading {
  const asked = parseAsked(query);
  const at = query.at === undefined ? now : parseMoment(String(query.at));
  // An unescaped plus sign, as in Etc/GMT+8, arrives as a space.
  const tz = query.tz === undefined ? here : String(query.tz).replace(/^(Etc\/GMT) /, '$1+');
  const digits = asked.lineValues.join('');
  const id = idDerivedFrom([salt, digits, at.getTime(), tz].join());
  const artSeed = (Number(digits) + Math.floor(at.getTime() / 1000)) >>> 0;
  const cast = { ...asked, id, question: '', method: 'coins' as const, artSeed, at, tz };
  return withRealLine(readingOf(cast, now), query);
}

/** The parts of an address that can be changed on its page. */
export function changeableQuery(cast: Reading | UndatedCase): CastQuery {
  const { topic, line } = cast;
  return {
    topic: topic ?? undefined,
    line: line ? `${line.pos}${LINE_SUFFIXES[line.kind]}` : undefined,
    ...(isDated(cast) && { at: cast.castAt, tz: cast.tz }),
  };
}
