import { create } from 'zustand';

import type { Language } from '@/content/language';
import { openCast } from '@/core/journal/cast';
import { basisOf } from '@/core/journal/guidance';
import { api } from '@/services/api';
import { type Trouble, troubleOf } from '@/services/api/errors';
import { logFault } from '@/services/faults';

import { editReading, setGuidanceState } from './journal';

export type Setback = { refillDate: string } | { trouble: Trouble };

/** By reading id, why the last request in this run of the app brought no guidance. */
export const useSetbacks = create<Partial<Record<string, Setback>>>(() => ({}));

async function ask(readingId: string, language: Language): Promise<Setback | undefined> {
  const reading = await setGuidanceState(readingId, 'pending');
  const { question, lineValues, primaryHex, resultHex, topic, line, castAt, utcOffset } = reading;
  const { monthBranch, dayStem, dayBranch } = openCast(reading).plate;
  const answer = await api.guidance({
    readingId,
    receipt: reading.guidanceFacts?.receipt,
    question,
    lineValues,
    primaryHex,
    resultHex,
    plate: { monthBranch, dayStem, dayBranch },
    moment: { castAt, utcOffset },
    topic,
    line,
    language,
  });
  if (answer.state === 'rested') {
    await setGuidanceState(readingId, 'rested');
    return { refillDate: answer.refillDate };
  }
  const { text, outlook, voices, receipt } = answer;
  await editReading(readingId, {
    guidance: text,
    guidanceTopic: topic,
    guidanceFacts: { language, basis: basisOf(reading), answer: { outlook, voices }, receipt },
    guidanceState: 'done',
  });
}

/** For a saved reading. True if guidance came; why it did not is in `useSetbacks`. */
export async function requestGuidance(readingId: string, language: Language): Promise<boolean> {
  useSetbacks.setState({ [readingId]: undefined });
  const setback = await ask(readingId, language).catch(async (error: unknown) => {
    logFault('asking for guidance', error);
    await setGuidanceState(readingId, 'failed').catch((fault: unknown) =>
      logFault('marking guidance as failed', fault),
    );
    return { trouble: troubleOf(error) };
  });
  useSetbacks.setState({ [readingId]: setback });
  return !setback;
}
