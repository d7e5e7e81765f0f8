import type { Tenor } from '../../../src/content/tenor';
import { cycleAt } from '../../../src/core/cyclic';
import { ALL_LINES, JUDGMENT } from '../../../src/core/leadingText';
import { capitalised } from '../../../src/core/text';
import type { Figure, Quoted, Reading } from '../reading';
import { topics } from './topics';
import { linesAt, ordinal, quotation } from './words';

const inSentence = (name: string) => name.replace(/^The /, 'the ');

const described = ({ name, number, theme }: Figure) =>
  `${inSentence(name)}, hexagram ${number}, a time of ${theme.en}`;

const classic = (text: string) => quotation(text.replaceAll('“', '‘').replaceAll('”', '’'));

function placeOf({ line, name }: Quoted): string {
  if (line === ALL_LINES) return 'that seventh text';
  const place = line === JUDGMENT ? 'judgment' : `${ordinal(line)} line`;
  return `the ${place} of ${inSentence(name)}`;
}

function asked({ question, topic, topicChosen }: Reading): string {
  const { matter } = topics[topic] ?? topics.self;
  if (question === null) {
    return topicChosen
      ? `You have kept the question to yourself, saying only that it concerns ${matter}.`
      : `You have given neither a question nor a topic, so the cast is read for ${matter}.`;
  }
  const taken = topicChosen
    ? `This is read as a question about ${matter}.`
    : `With no topic chosen, this is read as a question about ${matter}.`;
  return `You ask: ${quotation(question)} ${taken}`;
}

function rule({ moving, leading, primary }: Reading): string {
  const lines = capitalised(linesAt(moving));
  switch (moving.length) {
    case 0:
      return 'No line moves, so by Zhu Xi’s rule for choosing among the texts, the answer is the judgment on the hexagram as a whole.';
    case 1:
      return `Only ${linesAt(moving)} moves, and by Zhu Xi’s rule for choosing among the texts, a single moving line is itself the answer.`;
    case 2:
      return `${lines} move. Zhu Xi’s rule for such a cast is to read both and let the upper lead.`;
    case 3:
      return `${lines} move, which leaves the figure poised between what it is and what it becomes. Zhu Xi’s rule is then to read the judgments of both hexagrams, and since the first line ${leading.hexagram === primary.number ? 'is among those that move, the present one' : 'is still, the coming one'} leads.`;
    case 4:
      return 'Four of its lines move, so more is changing than staying. Zhu Xi’s rule therefore looks to the hexagram that results and reads the two lines that kept still, the lower first.';
    case 5:
      return 'Every line but one moves, so the situation is already passing. Zhu Xi’s rule takes the one line that kept still, and reads it in the hexagram that results.';
    default:
      return leading.line === ALL_LINES
        ? 'All six lines move, and for that rare case this hexagram has a seventh text, which Zhu Xi’s rule makes the answer.'
        : 'All six lines move, so nothing of the present situation stays, and Zhu Xi’s rule reads the judgment of the hexagram that replaces it.';
  }
}

export const opening = (reading: Reading) =>
  `${asked(reading)} The cast gives ${described(reading.primary)}. ${rule(reading)}`;

const HIGHEST = 'The book has no higher praise than this, and gives it seldom.';

const PRAISE: Record<string, string> = {
  元吉: HIGHEST,
  大吉: HIGHEST,
  吉: 'Good fortune is promised in so many words, to one who acts as they describe.',
};

const REPROOF: Record<string, string> = {
  无攸利:
    'When the book says that nothing is favourable, it means that no change of tactics will help.',
  厲: 'Danger is the book’s word for a position that cannot safely be kept, so the answer is unfavourable.',
  吝: 'Shame is the book’s word for a small fault persisted in; it is less than misfortune, but it leads that way.',
};

const SENSE: Record<Tenor, (passage: Quoted) => string> = {
  favourable: ({ omen }) =>
    PRAISE[omen ?? ''] ?? 'The words are encouraging, and the way they show is open.',
  hardWon: () =>
    'The words end well, but they put the trouble first, and it has to be gone through.',
  mild: () =>
    'This is a modest answer: it clears you of harm or fault without promising much gain.',
  conditional: () =>
    'Nothing here is given outright, for the outcome hangs on who you are in the matter and how you act.',
  waiting: () => 'The counsel is restraint: what good there is comes of holding back.',
  neutral: () =>
    'It gives a picture and passes no verdict, so the picture is what you have to go on.',
  divided: ({ fallsOn }) =>
    `It speaks of misfortune and means it, though not whatever you do: the misfortune lies in ${fallsOn?.en}.`,
  adverse: ({ omen }) =>
    REPROOF[omen ?? ''] ??
    'It stops short of misfortune, but it is an unfavourable answer and should be heard as one.',
  severe: ({ omen }) =>
    omen === '凶'
      ? 'Its verdict is misfortune, the gravest word the book has, and it is not to be explained away.'
      : 'It has no need of the word misfortune, for the image is among the gravest in the book.',
};

export const leading = ({ leading: passage }: Reading) =>
  `${capitalised(placeOf(passage))} reads: ${classic(passage.text)} ${SENSE[passage.tenor](passage)}`;

const COMMENTATORS = [
  'For its sense we can turn to Wang Bi in the third century, and to Cheng Yi and Zhu Xi under the Song.',
  'What lies behind it can be learnt from three old commentators, Wang Bi, Cheng Yi and Zhu Xi.',
  'It is worth hearing the three classic commentators on it, Wang Bi, Cheng Yi and Zhu Xi.',
];

export const commentators = ({ leading: { hexagram, line } }: Reading) =>
  cycleAt(COMMENTATORS, hexagram + line);

const IN_BRIEF: Record<Tenor, string> = {
  favourable: 'is favourable',
  hardWon: 'promises a good end after trouble',
  mild: 'offers a little, and threatens nothing',
  conditional: 'makes its promise on conditions',
  waiting: 'counsels holding back',
  neutral: 'passes no verdict',
  divided: 'warns of misfortune',
  adverse: 'is unfavourable',
  severe: 'is severe',
};

const inBrief = ({ tenor, fallsOn }: Quoted) =>
  IN_BRIEF[tenor] + (fallsOn ? ` in ${fallsOn.en}` : '');

export function second(passage: Quoted, reading: Reading): string {
  const likewise = passage.tenor === reading.leading.tenor ? 'likewise ' : '';
  return `Beside this stands the companion text, ${placeOf(passage)}, which ${likewise}${inBrief(passage)}: ${classic(passage.text)}`;
}

export function change({ primary, result, sequel, moving }: Reading): string {
  if (result === null) {
    return `With nothing in motion there is no second hexagram: ${inSentence(primary.name)} describes where you are and, for the present, where you stay.`;
  }
  const turned =
    moving.length === 1 ? 'the moving line has turned' : 'the moving lines have turned';
  const leads = `Once ${turned}, ${inSentence(primary.name)} gives way to ${described(result)}.`;
  return sequel
    ? `${leads} Its judgment shows only the drift of things, but so far as it goes it ${inBrief(sequel)}: ${classic(sequel.text)}`
    : leads;
}

export function verse({ verse: { text, uncertain }, result }: Reading): string {
  if (text === null) return '';
  const occasion = result ? 'this very change' : 'the hexagram at rest';
  const doubt = uncertain
    ? 'Its wording is obscure and the translation uncertain; in any case it'
    : 'It';
  return `The Forest of Changes, a Han book of oracles, has a verse for ${occasion}: ${classic(text)} ${doubt} is a separate voice, to be heard for its image, and does not enter the reckoning below.`;
}
