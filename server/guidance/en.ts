import { particular } from './enSubjects';
import type { Wording } from './wording';

const HIGHEST = '{passage} gives the book’s highest praise, which it seldom grants.';
const SAFETY = 'No cast is a reason to stay where you are not safe.';

export const english: Wording = {
  gap: ' ',
  general: {
    outlooks: {
      proceed: 'The signs are with you',
      guarded: 'Go carefully',
      refrain: 'Do not press on',
    },
    against: [
      'the {first} is against it',
      '{first} and {second} are against it',
      'all three voices are against it',
    ],
    inFavour: [
      'the {first} is for it, and no voice against',
      '{first} and {second} are for it',
      'all three voices are for it',
    ],
  },
  medical: {
    outlooks: { proceed: 'Take heart', guarded: 'Take care', refrain: 'Take this seriously' },
    against: [
      'the {first} is troubled',
      '{first} and {second} are troubled',
      'all three voices are troubled',
    ],
    inFavour: [
      'the {first} is encouraging',
      '{first} and {second} are encouraging',
      'all three voices are encouraging',
    ],
  },
  warning: 'Take warning',
  verdict: '{outlook}: {cause}.',
  causes: {
    severeText: 'the text warns of misfortune',
    severeCompanion: 'a second text warns of misfortune',
    waitingText: 'the text counsels restraint',
    dividedText: 'misfortune lies in {course}',
    undecided: 'text and plate leave it open',
  },
  voices: { text: 'text', plate: 'plate', verse: 'verse' },
  tenors: { favourable: 'favourable', mixed: 'mixed', adverse: 'adverse' },
  voiceHeading: 'The {voice}: {tenor}',
  medicalVerses: {
    mixed: 'Its picture is part dark and part bright, and is no prognosis.',
    adverse: 'Its picture is a dark one, and is no prognosis.',
  },
  limits: {
    adversePlateAndVerse: 'With plate and verse against you, stake very little whatever you do.',
    adversePlate: 'The plate shows little to build on, so keep a way back whatever you do.',
    adverseVerse: 'Because of the verse, risk only what you could bear to lose, whatever you do.',
    severeCompanion: 'The second text leaves no room for a misstep, so go slowly whatever you do.',
  },
  spheres: {
    work: 'For work and money',
    love: 'For love and family',
    trouble: 'For trouble and health',
  },
  particular,
  carer: {
    heading: 'For you, at their side',
    proceed:
      'Keep them company, and see that they finish the treatment even when they feel better.',
    guarded: 'Go with them to appointments, note what changes, and tell whoever is treating them.',
    refrain: 'Do not wait for this to pass or manage it alone. Get them seen, and share the care.',
  },
  patient: {
    heading: 'For the one who is ill',
    lead: 'The text speaks as if to them. Pass on only what helps.',
  },
  cautions: {
    dispute: 'Your rights and your chances in law are for a lawyer to judge.',
    money: 'Whether a venture is sound is for the figures and a qualified adviser to settle.',
    return:
      'If they are missing, or you fear for them, raise the alarm now, whatever the cast says.',
    relationship: SAFETY,
    husband: SAFETY,
    wife: SAFETY,
  },
  headings: {
    when: 'When',
    why: 'Why',
    text: 'What the text means',
    plate: 'What the plate shows',
    sequel: 'Where it leads',
  },
  noDay: 'Not on the present course. A better day would not mend what the text objects to.',
  noMedicalDay:
    'No day is named for an illness or a pregnancy, and none is worth waiting for before you seek care.',
  asked: 'You asked: “{question}”',
  readFor: 'The cast is read under the topic “{topic}”.',
  weighing: {
    severeText:
      'A text this grave decides the answer alone. Whatever the plate and the verse show, circumstances do not make a ruinous course safe.',
    adverseText:
      'The text leads, and it finds something wrong in the matter itself. The rest of the cast has too little to set against that.',
    weakAndWaiting: 'The text tells you to hold back, and the plate shows why.',
    adverseTextAlone:
      'The plate finds the circumstances good, but the text finds something wrong in the matter itself. Do not mistake an easy start for a good end.',
    adversePlateAndVerse:
      'The text says how to conduct yourself, but the plate finds the circumstances poor and the verse pictures things going badly. Follow the text, and count on little.',
    adversePlate:
      'The text says how to conduct yourself. The plate says what you have to work with, and finds too little, so what the words hold out is possible and no more.',
    adverseVerse:
      'The verse, an oracle written for this very cast, pictures things going badly. Text and plate do not confirm it, but one voice against is reason enough for caution.',
    severeCompanion:
      'None of the three voices is against you, but the text read beside the leading one shows how near at hand misfortune lies.',
    waitingText: 'The text tells you to hold back, and no plate or verse can overrule it on that.',
    dividedText:
      'The text attaches misfortune to one course and leaves another open. Neither plate nor verse can cancel that warning.',
    undecided:
      'No voice is against you, but neither text nor plate gives a clear yes. Much of the matter still rests with you.',
    clear:
      'The text says how to conduct yourself, the plate weighs the circumstances, and the verse pictures the outcome. None of them stands in your way, provided that you act as the text describes.',
  },
  medicalWeighing:
    'Here the three voices say only how much care to take. None of them, however grave or glad, tells how the body will fare.',
  judgment: 'the judgment of {name}',
  lines: [
    ...['first', 'second', 'third', 'fourth', 'fifth', 'top'].map(
      (place) => `the ${place} line of {name}`,
    ),
    'the text for all the lines of {name}',
  ],
  senses: {
    favourable: '{passage} is encouraging to one who acts as it describes.',
    hardWon: '{passage} ends well, but it puts the trouble first, and that has to be gone through.',
    mild: '{passage} clears you of harm or fault without promising much gain.',
    conditional: '{passage} gives nothing outright: it hangs on who you are and how you act.',
    waiting: '{passage} counsels restraint: what good there is comes of holding back.',
    neutral: '{passage} gives a picture and passes no verdict.',
    divided: '{passage} speaks of misfortune and means it. The misfortune lies in {course}.',
    adverse: '{passage} stops short of misfortune, but it is unfavourable and should be heard so.',
    severe: '{passage} needs no word for misfortune: its image is among the gravest in the book.',
  },
  omens: {
    favourable: { 元吉: HIGHEST, 大吉: HIGHEST },
    adverse: {
      无攸利:
        '{passage} finds nothing favourable, which means that no change of tactics will help.',
      厲: '{passage} speaks of danger, the book’s word for a position that cannot safely be kept.',
      吝: '{passage} speaks of a small fault persisted in, which is less than misfortune but leads that way.',
    },
    severe: {
      凶: '{passage} says misfortune, the gravest word that the book has, and it is not to be explained away.',
    },
  },
  companion: 'Read second, and with less weight, is {passage}: “{gist}”',
  changes: 'As {name} turns into {result}, the time passes from {theme} to {resultTheme}.',
  stays: 'No line of {name} moves, so for the present this remains a time of {theme}.',
};
