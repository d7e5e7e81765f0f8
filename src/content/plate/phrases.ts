import type { Leaning, Rule } from '../../core/plate/judgement/findings';
import type { TimingRule } from '../../core/plate/judgement/timing';
import type { aboutOf } from '../../core/plate/topics';
import type { LineChoice } from '../../core/plate/types';

type Phrases<Key extends string> = Record<Key, string>;

export type OutcomeKind = 'gain' | 'lost' | 'love' | 'trouble' | 'return' | 'medical' | 'general';

/** The judgement's words in one language. A name in braces is filled in by `fill`. */
export interface PlatePhrases extends Phrases<
  | 'role' | 'sentence' | 'qualified' | 'it' | 'gap' | 'source' | 'line' | 'places'
  | 'branchDays' | 'branchAlone' | 'months' | 'date' | 'dateInYear' | 'span'
  | 'whenDated' | 'whenNear' | 'whenUndated'
> {
  labels: Phrases<Leaning>;
  /** Who or what the useful spirit stands for. */
  about: Phrases<ReturnType<typeof aboutOf> | 'chosen'>;
  roleOfLine: Phrases<'self' | 'other'>;
  standing: Phrases<'strong' | 'weak' | 'voidForNow' | 'void' | 'broken'>;
  opening: Phrases<LineChoice['kind']>;
  joined: Phrases<'agreeing' | 'opposing'>;
  outcomes: Record<OutcomeKind, Phrases<Leaning>>;
  care: Phrases<'health' | 'pregnancy'>;
  rules: Record<Rule, [clause: string, reason: string]>;
  timing: Phrases<TimingRule>;
  twoDays: Phrases<'sameMonth' | 'apart'>;
  when: Phrases<Leaning>;
}

export const fill = (phrase: string, values: Record<string, string | number>) =>
  phrase.replace(/\{(\w+)\}/g, (_, name: string) => String(values[name]));
