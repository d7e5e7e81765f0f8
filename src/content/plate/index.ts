import { type Finding, found, RULES } from '../../core/plate/judgement/findings';
import type { Judgement } from '../../core/plate/judgePlate';
import { judgeQuestion, type PlateQuestion } from '../../core/plate/question';
import { lineAt } from '../../core/plate/signs';
import { aboutOf, isMedical, matterOf, targetOf, type Topic } from '../../core/plate/topics';
import type { Sign } from '../../core/plate/types';
import type { Tenor } from '../../core/tenor';
import { capitalised } from '../../core/text';
import type { Language } from '../language';
import { term } from '../vocabulary';
import { contactsInWords } from './contacts';
import { PHRASES } from './languages';
import { fill, type OutcomeKind, placeOf } from './phrases';
import { tellWhen, type WhenRow } from './when';

export type { WhenRow };

export interface ToldPlate {
  verdict: Tenor;
  /** The upshot and what decided it, in one short sentence. */
  line: string;
  /** Two plain sentences: how things stand, and what follows. */
  summary: string;
  /** Which line the useful spirit is, and what the month, the day and the moving lines do to it. */
  account: string;
  /** The book's rules behind it, the deciding one first, each with its chapter. */
  reasons: { text: string; source: string; leaning: Tenor }[];
  /** Empty, and `whenSentence` null, for an illness or a pregnancy. */
  when: WhenRow[];
  whenSentence: string | null;
  /** For an illness or a pregnancy: see a doctor. */
  care: string | null;
}

function outcomeKindOf(topic: Topic | null): OutcomeKind {
  if (isMedical(topic)) return 'medical';
  if (topic === 'lost') return 'lost';
  if (topic === 'relationship' || topic === 'husband' || topic === 'wife') return 'love';
  return matterOf(topic) as OutcomeKind;
}

function standingOf({ voidForNow, strength, monthBreak, vigour }: Sign) {
  if (monthBreak && vigour === 'weak') return 'broken';
  return voidForNow ? 'voidForNow' : strength;
}

/** The judgement in words. The Plate, the Reading and guidance all speak through this. */
export function tellPlate(
  question: PlateQuestion,
  language: Language,
  judgement: Judgement = judgeQuestion(question),
): ToldPlate {
  const phrases = PHRASES[language];
  const { topic } = question;
  const { verdict, useful, target } = judgement;
  const medical = isMedical(topic);
  // A tomb is no word for an illness. Its line is always controlled too, so that is said instead.
  const findings = judgement.findings.map((finding) =>
    medical && finding.rule === 'entombed' ? found('oppressed') : finding,
  );
  const [deciding, qualifying] = findings as Judgement['findings'];
  const subject =
    target === targetOf(topic) ? aboutOf(topic) : target === 'self' ? target : 'chosen';
  const about = phrases.about[subject];
  const briefly = fill(phrases.briefly[subject] ?? phrases.briefly.otherwise, { about });
  const it = fill(phrases.it, { briefly });
  const clause = ({ rule, by = useful }: Finding, name: string) => {
    const secretly = lineAt(judgement.plate, by.pos).dayClash === 'secretlyMoving';
    const moving = phrases.moving[secretly ? 'secretly' : 'openly'];
    return fill(phrases.rules[rule][0], { it: name, moving });
  };

  const standing = standingOf(useful);
  const names = {
    about,
    relative: term('relatives', useful.relative, language).name,
    branch: useful.branch,
    element: term('elements', useful.element, language).name,
    place: placeOf(phrases, useful.pos),
  };
  const role = fill(
    target === 'self' || target === 'other' ? phrases.roleOfLine[target] : phrases.role,
    names,
  );
  const opposing = standing === 'strong' ? verdict !== 'favourable' : verdict === 'favourable';
  const state = fill(phrases.joined[opposing ? 'opposing' : 'agreeing'], {
    opening: fill(
      phrases.opening[
        useful.kind === 'hidden' && standing === 'strong' ? 'hiddenStrong' : useful.kind
      ],
      { role, standing: phrases.standing[standing] },
    ),
    clause: clause(deciding, it),
  });
  const kind = outcomeKindOf(topic);
  const outcome = phrases.outcomes[kind][verdict];
  const conclusion =
    qualifying && verdict === 'favourable' && !medical
      ? fill(phrases.qualified, { outcome, clause: clause(qualifying, it) })
      : fill(phrases.sentence, { clause: outcome });

  const reasonOf = ({ rule, leaning, by }: Finding) => {
    const branch = by?.branch ?? '';
    const place = by ? placeOf(phrases, by.pos) : '';
    const [, chapter] = RULES[rule];
    return {
      text: fill(phrases.rules[rule][1], { branch, line: fill(phrases.line, { branch, place }) }),
      source: fill(phrases.source, { chapter: phrases.chapters?.[chapter] ?? chapter }),
      leaning,
    };
  };

  return {
    verdict,
    line: fill(phrases.headed, {
      upshot: phrases.upshots[kind][verdict],
      clause: clause(deciding, briefly),
    }),
    summary: capitalised(state) + phrases.gap + conclusion,
    account: [
      capitalised(fill(phrases.readFrom[useful.kind], { ...names, role })),
      ...contactsInWords(judgement.plate, useful, language),
    ].join(phrases.gap),
    reasons: findings.map(reasonOf),
    ...(medical
      ? { when: [], whenSentence: null }
      : tellWhen(phrases, language, question, judgement, kind)),
    care: medical ? phrases.care[topic === 'pregnancy' ? topic : 'health'] : null,
  };
}
