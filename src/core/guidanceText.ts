import { type Voice, VOICES } from './journal/guidanceFacts';

export interface GuidanceSection {
  heading: string;
  paragraphs: string[];
}

/** The sections that follow the counsel, in order. Stored guidance depends on this order. */
export const CLOSING = ['when', 'why', 'text', 'plate', 'sequel'] as const;
export type Closing = (typeof CLOSING)[number];

export interface GuidanceParts {
  headline: string;
  /** The outlook and its ground, in a sentence. */
  verdict: string;
  voices: Record<Voice, GuidanceSection>;
  counsel: GuidanceSection[];
  closing: Record<Closing, GuidanceSection>;
}

/** Plain text that is also the stored form: blank lines part the sections, each under its heading. */
export function writeGuidance({ headline, verdict, voices, counsel, closing }: GuidanceParts) {
  return [
    { heading: headline, paragraphs: [verdict] },
    ...VOICES.map((voice) => voices[voice]),
    ...counsel,
    ...CLOSING.map((key) => closing[key]),
  ]
    .map(({ heading, paragraphs }) => [heading, ...paragraphs.filter(Boolean)].join('\n'))
    .join('\n\n');
}

const byKey = <Key extends string>(keys: readonly Key[], sections: GuidanceSection[]) =>
  Object.fromEntries(keys.map((key, index) => [key, sections[index]])) as Record<
    Key,
    GuidanceSection
  >;

/** Null for a text of another shape, which is then shown as it stands. */
export function readGuidance(text: string): GuidanceParts | null {
  const [opening, ...sections] = text.split('\n\n').map((section) => {
    const [heading = '', ...paragraphs] = section.split('\n');
    return { heading, paragraphs };
  });
  if (!opening || sections.length <= VOICES.length + CLOSING.length) return null;
  return {
    headline: opening.heading,
    verdict: opening.paragraphs.join('\n'),
    voices: byKey(VOICES, sections),
    counsel: sections.slice(VOICES.length, -CLOSING.length),
    closing: byKey(CLOSING, sections.slice(-CLOSING.length)),
  };
}
