// Prints a seeded sample for checking: sampleVerses.ts SEED COUNT
import { loadVerse } from '../../src/content/verses';
import { HEXAGRAM_NUMBERS } from '../../src/core/hexagrams';
import { createRandom } from '../../src/core/ink/random';

async function printSample(seed: number, count: number) {
  const random = createRandom(seed);
  const drawn = new Set<string>();
  while (drawn.size < count) {
    const [from, to] = [random.pick(HEXAGRAM_NUMBERS), random.pick(HEXAGRAM_NUMBERS)];
    const { zh, english, uncertain, tenor, gist, notes } = await loadVerse(from, to, 'en');
    if (zh === null) throw new Error('The Chinese verses are not installed: see docs/texts.md.');
    if (drawn.has(zh)) continue;
    drawn.add(zh);
    const head = `${from}>${to}${uncertain ? '?' : ''} ${zh}`;
    console.log([head, english.join(' / '), `${tenor}: ${gist}`, ...notes].join('\n  '));
  }
}

void printSample(Number(process.argv[2] ?? 2027), Number(process.argv[3] ?? 200));
