import type { Shade } from '../../src/content/tenor';
import type { Closing } from '../../src/core/guidanceText';
import type { Outlook, Voice } from '../../src/core/journal/guidanceFacts';
import type { Subject } from '../../src/core/plate/topics';
import type { Tenor } from '../../src/core/tenor';
import type { Sphere } from './counsel';
import type { Ground } from './outlook';

interface Verdicts {
  outlooks: Record<Outlook, string>;
  /** By how many voices take that side. */
  against: [string, string, string];
  inFavour: [string, string, string];
}

type Advice = Record<Outlook | 'heading', string>;

/** Guidance's own phrases, with {slots}. The passages, the plate and the verse bring theirs. */
export interface Wording {
  /** Between sentences. */
  gap: string;
  general: Verdicts;
  /** For an illness or a pregnancy, where “stop” would be medical advice and “against it” a prognosis. */
  medical: Verdicts;
  /** For refrain, where the text itself says to move. */
  warning: string;
  verdict: string;
  /** Where the ground says more than a count of voices would. */
  causes: Partial<Record<Ground, string>>;
  voices: Record<Voice, string>;
  tenors: Record<Tenor, string>;
  voiceHeading: string;
  /** For an illness or a pregnancy, in place of a dark verse's gist, which may speak of death. */
  medicalVerses: Partial<Record<Tenor, string>>;
  /** After the text's counsel, where it may be bolder than the outlook. */
  limits: Partial<Record<Ground, string>>;
  spheres: Record<Sphere, string>;
  /** For subjects that none of the three counsels fits. `manner` applies the text's shade to them. */
  particular: Partial<Record<Subject, Advice & { manner: Partial<Record<Shade, string>> }>>;
  /** For another's illness: the asker's own part, and then the text's counsel as the patient's. */
  carer: Advice;
  patient: { heading: string; lead: string };
  /** What no cast decides, whatever its outlook. */
  cautions: Partial<Record<Subject, string>>;
  headings: Record<Closing, string>;
  noDay: string;
  noMedicalDay: string;
  asked: string;
  readFor: string;
  weighing: Record<Ground, string>;
  /** In its place for an illness or a pregnancy, where talk of the outcome would be a prognosis. */
  medicalWeighing: string;
  judgment: string;
  /** The six lines, then the text for all of them. */
  lines: string[];
  senses: Record<Shade, string>;
  /** By the strongest word of verdict in a passage, where that says more than its shade. */
  omens: Partial<Record<Shade, Record<string, string>>>;
  companion: string;
  changes: string;
  stays: string;
}
