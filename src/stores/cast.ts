import { utcOffsetAt } from '@/core/calendar/zones';
import { castLine, type LineCast, type Method } from '@/core/casting';
import type { LineValue } from '@/core/hexagrams';
import { readingOf } from '@/core/journal/cast';
import type { Reading } from '@/core/journal/records';
import type { Topic } from '@/core/plate/topics';
import { newId, secureWord } from '@/services/random';

import { persistedStore } from './persisted';

interface CastInHand {
  question: string;
  topic: Topic | null;
  method: Method;
  byHand: boolean;
  /** When real coins or stalks were thrown, if not just now. */
  thrownAt: string | null;
  /** Given with the first line. */
  identity: { id: string; artSeed: number } | null;
  lineValues: LineValue[];
  lastCast: LineCast | null;
  /** Set by the sixth line, and kept until it is saved or let go. */
  unsaved: Reading | null;
}

const NO_LINES = { identity: null, lineValues: [], lastCast: null, unsaved: null };
const UNASKED = { question: '', topic: null, thrownAt: null };

export const useCast = persistedStore<CastInHand>('cast', {
  ...UNASKED,
  ...NO_LINES,
  method: 'coins',
  byHand: false,
});

export function chooseMethod(choice: Partial<Pick<CastInHand, 'method' | 'byHand'>>) {
  if (useCast.getState().lineValues.length === 0) useCast.setState(choice);
}

export function addLine(value: LineValue, tz: string, lastCast: LineCast | null = null) {
  const cast = useCast.getState();
  if (cast.lineValues.length === 6) return;
  const identity = cast.identity ?? { id: newId(), artSeed: secureWord() };
  const lineValues = [...cast.lineValues, value];
  const now = new Date();
  const at = cast.byHand && cast.thrownAt ? new Date(cast.thrownAt) : now;
  const unsaved =
    lineValues.length === 6 ? readingOf({ ...cast, ...identity, lineValues, at, tz }, now) : null;
  useCast.setState({ identity, lineValues, lastCast, unsaved });
}

/** Null is the present, or for a finished cast the moment of its sixth line. */
export function setThrownAt(at: Date | null, tz: string) {
  const { unsaved } = useCast.getState();
  const dated = (cast: Reading) => {
    const moment = at ?? new Date(cast.createdAt);
    return { ...cast, castAt: moment.toISOString(), utcOffset: utcOffsetAt(moment, tz), tz };
  };
  useCast.setState({ thrownAt: at?.toISOString() ?? null, unsaved: unsaved && dated(unsaved) });
}

export function castNextLine(tz: string) {
  const line = castLine(useCast.getState().method, secureWord);
  addLine(line.value, tz, line);
}

export const takeBackLine = () =>
  useCast.setState(({ lineValues }) => ({ lineValues: lineValues.slice(0, -1), unsaved: null }));

/** Clears the lines and keeps the question. */
export const startOver = () => useCast.setState(NO_LINES);

export const putCastAway = () => useCast.setState({ ...UNASKED, ...NO_LINES });
