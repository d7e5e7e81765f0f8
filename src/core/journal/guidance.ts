import type { Language } from '../languages';
import type { GuidanceFacts } from './guidanceFacts';
import type { Reading } from './records';
import { idDerivedFrom } from './wording';

/** A digest of all that guidance is written for and that can be changed afterwards. */
export function basisOf({ question, topic, line, castAt, utcOffset }: Reading): number {
  const basis = JSON.stringify([question, topic, line?.pos, line?.kind, castAt, utcOffset]);
  return parseInt(idDerivedFrom(basis).slice(0, 8), 16);
}

/**
 * Told by our own closing words, since the opening quotes a question that may be in any language.
 * The Chinese always speaks of a 辭, which the two scripts write differently.
 */
function languageOfProse(text: string): Language {
  if (!text.trimEnd().endsWith('。')) return 'en';
  return text.lastIndexOf('辞') > text.lastIndexOf('辭') ? 'zh-Hans' : 'zh-Hant';
}

/** Null without guidance. Version 1 stored only prose and its topic, so the rest is worked out. */
export function guidanceFactsOf(reading: Reading): GuidanceFacts | null {
  const { guidance, guidanceFacts, guidanceTopic } = reading;
  if (guidance === null) return null;
  return (
    guidanceFacts ?? {
      language: languageOfProse(guidance),
      basis: basisOf({ ...reading, topic: guidanceTopic }),
      answer: null,
      receipt: null,
    }
  );
}

export const hasCurrentGuidance = (reading: Reading) =>
  guidanceFactsOf(reading)?.basis === basisOf(reading);
