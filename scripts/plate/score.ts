// Prints how often the judgement agrees with 增刪卜易, on the file of cases given as its argument.
import { readFileSync } from 'node:fs';

import { agreementWith } from './agreement';

const file = process.argv[2] ?? '../shared/reference/plate-judgments.json';
const { verdicts, timing, misses } = agreementWith(JSON.parse(readFileSync(file, 'utf8')).cases);
const share = (count: number, of: number) =>
  `${Math.round(count)} of ${of} (${Math.round((100 * count) / of)}%)`;

console.log(`Verdict: ${share(verdicts.agreed, verdicts.of)}`);
console.log(`  always saying "good": ${share(verdicts.baseline, verdicts.of)}`);
console.log(`Timing: ${share(timing.agreed, timing.of)}`);
console.log(`  as many branches at random: ${share(timing.baseline, timing.of)}`);
console.log('Verdicts missed:');
for (const { id, target, matter, labelled, ours } of misses) {
  console.log(
    `  ${id} ${target}, ${matter}: ${labelled.verdict}, but ${ours.verdict} by ${ours.findings[0].rule}`,
  );
}
