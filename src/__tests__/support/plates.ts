import fc from 'fast-check';

import { TOPICS } from '@/core/plate/topics';
import { BRANCHES, pillarAt } from '@/core/sexagenary';

/** From "777977 辰 戊申 money". */
export function caseOf(text) {
  const [lines, monthBranch, dayPillar, topic = null] = text.split(' ');
  return { lineValues: [...lines].map(Number), monthBranch, dayPillar, topic };
}

export const anyLines = fc.array(fc.constantFrom(6, 7, 7, 8, 8, 9), { minLength: 6, maxLength: 6 });

export const anyCase = fc.record({
  lineValues: anyLines,
  monthBranch: fc.constantFrom(...BRANCHES),
  dayPillar: fc.nat(59).map(pillarAt),
  topic: fc.constantFrom(null, ...TOPICS),
});
