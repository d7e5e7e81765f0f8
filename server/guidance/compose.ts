import { splitGraphemes } from 'unicode-segmenter/grapheme';

import { term } from '../../src/content/vocabulary';
import { hexagramText } from '../../src/content/zhouyi';
import { type Closing, writeGuidance } from '../../src/core/guidanceText';
import { type Voice, VOICES } from '../../src/core/journal/guidanceFacts';
import { isMedical, subjectOf, targetOf } from '../../src/core/plate/topics';
import { SPHERES_OF } from './counsel';
import { warnsAgainstStaying } from './divided';
import { type GuidanceInput, hear, type Hearing } from './hearing';
import { type Phrasing, phrasingIn } from './phrasing';

type Telling = GuidanceInput & Hearing & Phrasing;

/** In code units: room for any question of ordinary characters. */
const MAX_QUOTED = 1000;

/** On one line, since a line break would start a paragraph or a section of ours. */
function quotable(question: string): string {
  const text = question.trim().replace(/\s*[\r\n]\s*/g, ' ');
  if (text.length <= MAX_QUOTED) return text;
  let start = '';
  for (const character of splitGraphemes(text)) {
    if (start.length + character.length > MAX_QUOTED) break;
    start += character;
  }
  return `${start}…`;
}

function verdict({ wording, say, courseOf, topic, leading, voices, ground, outlook }: Telling) {
  const clear = outlook === 'proceed';
  const side = VOICES.filter((voice) => voices[voice] === (clear ? 'favourable' : 'adverse'));
  const [first = '', second = ''] = side.map((voice) => say(wording.voices[voice]));
  const verdicts = isMedical(topic) ? wording.medical : wording.general;
  const counted = verdicts[clear ? 'inFavour' : 'against'][side.length - 1];
  return say(wording.verdict, {
    outlook: say(warnsAgainstStaying(leading) ? wording.warning : verdicts.outlooks[outlook]),
    cause: say(wording.causes[ground] ?? counted, { first, second, course: courseOf(leading) }),
  });
}

function voiceLines({ wording, say, topic, leading, plate, verse, voices }: Telling) {
  const spoken = (voice: Voice, line: string) => ({
    heading: say(wording.voiceHeading, {
      voice: say(wording.voices[voice]),
      tenor: say(wording.tenors[voices[voice]]),
    }),
    paragraphs: [line],
  });
  const spared = isMedical(topic) && wording.medicalVerses[verse.tenor];
  return {
    text: spoken('text', leading.gist),
    plate: spoken('plate', plate.line),
    verse: spoken('verse', spared ? say(spared) : verse.gist),
  };
}

function counselSections(telling: Telling) {
  const { wording, say, paragraph, topic, leading, counsel, plate, ground, outlook } = telling;
  const subject = subjectOf(topic);
  const particular = wording.particular[subject];
  const caution = plate.care ?? say(wording.cautions[subject]);
  const section = (heading: string, ...paragraphs: string[]) => ({
    heading: say(heading),
    paragraphs,
  });

  if (particular) {
    // Our sentences for refrain all say to hold back, which is the very fault that this text names.
    const applied = warnsAgainstStaying(leading)
      ? ''
      : paragraph(say(particular[outlook]), say(particular.manner[leading.shade]));
    return [section(particular.heading, applied, leading.plain, caution)];
  }
  if (subject === 'health' && targetOf(topic) !== 'self') {
    const { carer, patient } = wording;
    return [
      section(carer.heading, say(carer[outlook]), caution),
      section(patient.heading, say(patient.lead), counsel.trouble),
    ];
  }
  // Nothing limits medical care.
  const limit = isMedical(topic) ? '' : say(wording.limits[ground]);
  return SPHERES_OF[subject].map((sphere, index) =>
    section(wording.spheres[sphere], counsel[sphere], index === 0 ? limit : '', caution),
  );
}

function when({ wording, say, plate, outlook }: Telling) {
  if (plate.whenSentence === null) return say(wording.noMedicalDay);
  // The plate's day for success would promise what the outlook denies.
  if (outlook === 'refrain' && plate.verdict !== 'adverse') return say(wording.noDay);
  return plate.whenSentence;
}

function senseOfText({ wording, say, placeOf, courseOf, paragraph, leading, companion }: Telling) {
  const { judgment, lines } = hexagramText(leading.hexagram, 'zh-Hant');
  const original = (lines[leading.line - 1] ?? judgment).zh;
  const omens = Object.entries(wording.omens[leading.shade] ?? {});
  const sense = omens.find(([omen]) => original.includes(omen))?.[1];
  return paragraph(
    say(sense ?? wording.senses[leading.shade], {
      passage: placeOf(leading),
      course: courseOf(leading),
    }),
    companion && say(wording.companion, { passage: placeOf(companion), gist: companion.gist }),
  );
}

function closingSections(telling: Telling) {
  const { wording, say, nameOf, paragraph, topic, language, primary, result, plate } = telling;
  const question = quotable(telling.question ?? '');
  const section = (key: Closing, ...paragraphs: string[]) => ({
    heading: say(wording.headings[key]),
    paragraphs,
  });
  return {
    when: section('when', when(telling)),
    why: section(
      'why',
      question && say(wording.asked, { question }),
      paragraph(
        say(wording.readFor, { topic: term('topics', topic ?? 'self', language).name }),
        say(isMedical(topic) ? wording.medicalWeighing : wording.weighing[telling.ground]),
      ),
    ),
    text: section('text', senseOfText(telling)),
    plate: section('plate', plate.account, paragraph(...plate.reasons.map(({ text }) => text))),
    sequel: section(
      'sequel',
      say(result ? wording.changes : wording.stays, {
        name: nameOf(primary.number),
        theme: primary.theme,
        ...(result && { result: nameOf(result.number), resultTheme: result.theme }),
      }),
    ),
  };
}

/** The same cast, topic, line, question and language always give the same answer. */
export async function composeGuidance(input: GuidanceInput) {
  const telling = { ...input, ...(await hear(input)), ...phrasingIn(input.language) };
  const text = writeGuidance({
    headline: telling.leading.headline,
    verdict: verdict(telling),
    voices: voiceLines(telling),
    counsel: counselSections(telling),
    closing: closingSections(telling),
  });
  return { text, outlook: telling.outlook, voices: telling.voices };
}
