import type { Chapter, Rule } from '../../core/plate/judgement/findings';
import type { TimingRule } from '../../core/plate/judgement/timing';
import type { aboutOf } from '../../core/plate/topics';
import type { Contact, LineChoice } from '../../core/plate/types';
import type { Tenor } from '../../core/tenor';

type Phrases<Key extends string> = Record<Key, string>;

type About = ReturnType<typeof aboutOf> | 'chosen';

export type OutcomeKind = 'gain' | 'lost' | 'love' | 'trouble' | 'return' | 'medical' | 'general';

/** The judgement's words in one language. A name in braces is filled in by `fill`. */
export interface PlatePhrases extends Phrases<
  | 'role'
  | 'sentence'
  | 'qualified'
  | 'headed'
  | 'it'
  | 'gap'
  | 'source'
  | 'line'
  | 'places'
  | 'branchDays'
  | 'branchAlone'
  | 'months'
  | 'date'
  | 'dateInYear'
  | 'span'
  | 'whenDated'
  | 'whenNear'
  | 'whenUndated'
> {
  /** Who or what the useful spirit stands for. */
  about: Phrases<About>;
  /** The same, in the verdict's one line. */
  briefly: Partial<Phrases<About>> & Phrases<'otherwise'>;
  roleOfLine: Phrases<'self' | 'other'>;
  standing: Phrases<'strong' | 'weak' | 'voidForNow' | 'void' | 'broken'>;
  opening: Phrases<LineChoice['kind'] | 'hiddenStrong'>;
  readFrom: Phrases<LineChoice['kind']>;
  actors: Phrases<'month' | 'day' | 'mover' | 'secretMover'>;
  actions: Phrases<Contact['element'] | NonNullable<Contact['tie']>>;
  acts: Phrases<'once' | 'twice' | 'gap'>;
  moving: Phrases<'openly' | 'secretly'>;
  joined: Phrases<'agreeing' | 'opposing'>;
  outcomes: Record<OutcomeKind, Phrases<Tenor>>;
  /** The outcomes in a few words, to head the verdict's one line. */
  upshots: Record<OutcomeKind, Phrases<Tenor>>;
  care: Phrases<'health' | 'pregnancy'>;
  /** Where this language writes a chapter's name otherwise than the book. */
  chapters?: Partial<Phrases<Chapter>>;
  rules: Record<Rule, [clause: string, reason: string]>;
  timing: Phrases<TimingRule>;
  twoDays: Phrases<'sameMonth' | 'apart'>;
  when: Phrases<Tenor>;
  /** Where those would leave it unclear whether the day brings the good or the harm. */
  whenFor: Partial<Record<OutcomeKind, Partial<Phrases<Tenor>>>>;
}

export const fill = (phrase: string, values: Record<string, string | number>) =>
  phrase.replace(/\{(\w+)\}/g, (_, name: string) => String(values[name]));

export const placeOf = ({ places }: PlatePhrases, pos: number) => places.split(' ')[pos - 1] ?? '';
