import { type Voice, VOICES } from './journal/guidanceFacts';

export interface GuidanceSection {
  heading: string;
  paragraphs: string[];
}

export interface GuidanceParts {
  headline: string;
  /** The outlook and its ground, in a sentence. */
  verdict: string;
  voices: Record<Voice, { heading: string; line: string }>;
  sections: GuidanceSection[];
}

/** Plain text that is also the stored form: blank lines part the blocks, and each opens with its heading. */
export function writeGuidance({ headline, verdict, voices, sections }: GuidanceParts): string {
  return [
    [headline, verdict],
    ...VOICES.map((voice) => [voices[voice].heading, voices[voice].line]),
    ...sections.map(({ heading, paragraphs }) => [heading, ...paragraphs]),
  ]
    .map((lines) => lines.join('\n'))
    .join('\n\n');
}

/** Null for a text of another shape, which is then shown as it stands. */
export function readGuidance(text: string): GuidanceParts | null {
  const blocks = text.split('\n\n').map((block) => block.split('\n'));
  const opening = blocks.slice(0, 1 + VOICES.length);
  if (opening.filter((lines) => lines.length === 2).length <= VOICES.length) return null;
  const [[headline, verdict], ...spoken] = opening as [[string, string], ...[string, string][]];
  return {
    headline,
    verdict,
    voices: Object.fromEntries(
      spoken.map(([heading, line], index) => [VOICES[index], { heading, line }]),
    ),
    sections: blocks
      .slice(opening.length)
      .map(([heading = '', ...paragraphs]) => ({ heading, paragraphs })),
  };
}
