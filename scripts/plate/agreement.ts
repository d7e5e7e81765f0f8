import { type JudgementInput, judgePlate } from '../../src/core/plate/judgePlate';

export interface BookCase extends JudgementInput {
  id: string;
  labelled: { verdict: 'good' | 'bad' | 'mixed'; timing: { branches: string[] } | null };
}

const VERDICTS = { good: 'favourable', bad: 'adverse', mixed: 'mixed' };

/** The chance that `named` branches drawn at random include one of the author's. */
function chanceOf(named: number, authors: number) {
  let miss = 1;
  for (let drawn = 0; drawn < named; drawn++) miss *= 1 - authors / (12 - drawn);
  return 1 - miss;
}

/** How often the judgement is the author's, beside what needs no rules at all. */
export function agreementWith(cases: BookCase[]) {
  const judged = cases.map((worked) => ({ ...worked, ours: judgePlate(worked) }));
  const decided = judged.filter(({ labelled }) => labelled.verdict !== 'mixed');
  const misses = decided.filter(
    ({ labelled, ours }) => VERDICTS[labelled.verdict] !== ours.verdict,
  );
  const timed = judged.flatMap(({ labelled: { timing }, ours }) =>
    timing ? [{ authors: timing.branches, ours: ours.timing }] : [],
  );
  return {
    verdicts: {
      of: decided.length,
      agreed: decided.length - misses.length,
      baseline: decided.filter(({ labelled }) => labelled.verdict === 'good').length,
    },
    timing: {
      of: timed.length,
      agreed: timed.filter(({ authors, ours }) =>
        ours.some(({ branch }) => authors.includes(branch)),
      ).length,
      baseline: timed.reduce(
        (sum, { authors, ours }) => sum + chanceOf(ours.length, authors.length),
        0,
      ),
    },
    misses,
  };
}
