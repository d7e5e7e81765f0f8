import type { Tenor } from '../../src/content/tenor';
import type { Topic } from '../../src/core/plate/topics';
import type { PlateLine } from '../../src/core/plate/types';
import type { PlateVerdict } from './assess';
import { type Delay, DELAYS, type Finding, type FindingKind } from './findings';
import type { Outlook } from './outlook';
import type { Quoted, Reading } from './reading';

type Sentences = (reading: Reading) => string;

/** How a finding follows from the one before it. */
export type Turn = 'better' | 'worse' | 'setback' | 'relief';

export interface TopicWording {
  /** What the question is about. */
  matter: string;
  /** Why this topic takes its useful spirit. */
  spirit: string;
  /** What the self line is set against. */
  counterpart: string;
  /** What a favourable and an adverse plate show. */
  shows: [string, string];
  counsel: Record<Outlook, string>;
  /** Whose advice settles such things. */
  advice?: string;
}

export type FindingWording = Record<FindingKind, (reading: Reading, lines: PlateLine[]) => string>;

export interface Wording {
  /** Between sentences. */
  gap: string;
  topics: Partial<Record<Topic, TopicWording>> & { self: TopicWording };
  opening: Sentences;
  leading: Sentences;
  commentators: Sentences;
  second: (second: Quoted, reading: Reading) => string;
  change: Sentences;
  verse: Sentences;
  usefulSpirit: Sentences;
  /** Clauses, which `sentence` completes. */
  findings: FindingWording;
  links: Record<Turn, string[]>;
  sentence: (clause: string) => string;
  balance: Sentences;
  accord: Record<Tenor, Record<PlateVerdict, string>>;
  avoid: (passage: Quoted) => string;
  secondWarning: string;
  timing: Record<Delay, Sentences>;
}

const toneOf = ({ kind, weight }: Finding) =>
  Math.sign(weight) || (DELAYS.some((delay) => delay === kind) ? -1 : 0);

function turnBetween(before: number, after: number): Turn | null {
  if (before === 0 || after === 0) return null;
  if (after > 0) return before > 0 ? 'better' : 'relief';
  return before > 0 ? 'setback' : 'worse';
}

/** Tells findings in order, each linked to the one before by whether they pull the same way. */
function findingTeller(reading: Reading, wording: Wording) {
  let used = reading.primary.number;
  return (findings: Finding[]) => {
    let before = 0;
    return findings.map((found) => {
      const turn = turnBetween(before, toneOf(found));
      before = toneOf(found);
      const links = turn ? wording.links[turn] : [];
      const link = turn ? links[used++ % links.length] : '';
      return wording.sentence(link + wording.findings[found.kind](reading, found.lines));
    });
  };
}

function conclusion(reading: Reading, wording: Wording) {
  const { leading, second, assessment, outlook } = reading;
  const { counsel, advice } = wording.topics[reading.topic] ?? wording.topics.self;
  // To name a day for an illness would be a medical claim.
  const dated = outlook !== 'refrain' && reading.topic !== 'health';
  return [
    wording.accord[leading.tenor][assessment.verdict],
    leading.fallsOn && wording.avoid(leading),
    second?.tenor === 'severe' && leading.tenor !== 'severe' && wording.secondWarning,
    counsel[outlook],
    dated && assessment.delay && wording.timing[assessment.delay](reading),
    advice,
  ];
}

export function narrate(reading: Reading, wording: Wording): string {
  const { second, commentary, assessment } = reading;
  const tell = findingTeller(reading, wording);
  return [
    [wording.opening(reading)],
    [
      wording.leading(reading),
      commentary && wording.commentators(reading),
      commentary,
      second && wording.second(second, reading),
    ],
    [wording.change(reading), wording.verse(reading)],
    [wording.usefulSpirit(reading), ...tell(assessment.condition)],
    [...tell(assessment.action), wording.balance(reading)],
    conclusion(reading, wording),
  ]
    .map((sentences) => sentences.filter(Boolean).join(wording.gap))
    .join('\n\n');
}
