import type { Tenor } from '../../../src/content/tenor';
import { cycleAt } from '../../../src/core/cyclic';
import { ALL_LINES, JUDGMENT } from '../../../src/core/leadingText';
import type { Quoted, Reading } from '../reading';
import { topics } from './topics';
import { linesAt } from './words';

const placeOf = ({ name, line, label }: Quoted) =>
  `《${name}》${line === JUDGMENT ? '卦辭' : `${label}爻辭`}`;

function asked({ question, topic, topicChosen }: Reading): string {
  const { matter } = topics[topic] ?? topics.self;
  if (question === null) {
    return topicChosen
      ? `此卦未寫下所問，只知占的是${matter}，`
      : `此卦未寫下所問，也未選類別，姑且作${matter}來看，`;
  }
  return `你問：「${question}」${topicChosen ? `所占是${matter}，` : `未選類別，便作${matter}來看，`}`;
}

function rule({ moving, leading, primary }: Reading): string {
  const lines = linesAt(moving);
  switch (moving.length) {
    case 0:
      return '六爻安靜，依朱熹《易學啟蒙》之法，以本卦卦辭為斷。';
    case 1:
      return `${lines}獨發，依朱熹《易學啟蒙》之法，就以這一爻的爻辭為斷。`;
    case 2:
      return `${lines}同動，依朱熹《易學啟蒙》之法，兩爻並看，而以居上者為主。`;
    case 3:
      return `${lines}齊動，動靜各半，依朱熹《易學啟蒙》之法，兼看本卦與之卦的卦辭；${leading.hexagram === primary.number ? '初爻在動，故以本卦' : '初爻未動，故以之卦'}為主。`;
    case 4:
      return '卦中四個爻發動，變多於守，依朱熹《易學啟蒙》之法，改看之卦中未變的兩爻，而以居下者為主。';
    case 5:
      return '卦中只有一爻未動，局面已在轉換，依朱熹《易學啟蒙》之法，取之卦中這一爻為斷。';
    default:
      return leading.line === ALL_LINES
        ? `六爻皆動，此卦為這難得的情形另繫一辭，依朱熹《易學啟蒙》之法，以${leading.label}為斷。`
        : '六爻皆動，舊局無一留存，依朱熹《易學啟蒙》之法，以之卦卦辭為斷。';
  }
}

export const opening = (reading: Reading) =>
  `${asked(reading)}得《${reading.primary.name}》卦，正當${reading.primary.theme.zh}之時。${rule(reading)}`;

const REPROOF: Record<string, string> = {
  无攸利: '既說「无攸利」，便不是換個做法就能討好的。',
  厲: '「厲」是危，所處之地不可久安，這是不利之辭。',
  吝: '「吝」是有過而不肯改，雖未至於凶，已在往凶處走。',
};

const SENSE: Record<Tenor, (passage: Quoted) => string> = {
  favourable: ({ omen }) =>
    omen === '元吉' || omen === '大吉'
      ? `「${omen}」是《易》中最好的斷語，不輕易許人。`
      : omen === '吉'
        ? '辭中明言其吉，照此而行便是。'
        : '辭意順遂，所指的路是通的。',
  hardWon: () => '辭意先難後易：結局雖好，前面的難處卻省不掉。',
  mild: () => '辭意平和，可保無過，卻也沒有許下多少好處。',
  conditional: () => '此辭不輕許人，得失要看你處在什麼位置、怎樣去做。',
  waiting: () => '辭意在一個「守」字，好處都從按捺得住而來。',
  neutral: () => '此辭只示其象，不言吉凶，須從象中體會。',
  divided: ({ fallsOn }) => `辭中明言有凶，但並非無路可避：凶在${fallsOn?.zh}。`,
  adverse: ({ omen }) => REPROOF[omen ?? ''] ?? '雖未至於凶，終是不利之辭，不宜往好處曲解。',
  severe: ({ omen }) =>
    omen === '凶'
      ? '「凶」是《易》中最重的斷語，凶就是凶，不可曲為之解。'
      : '辭中雖無「凶」字，其象之凶已不待言。',
};

export const leading = ({ leading: passage }: Reading) =>
  `${placeOf(passage)}說：「${passage.text}」${SENSE[passage.tenor](passage)}`;

const COMMENTATORS = [
  '其中道理，可參看王弼、程頤、朱熹三家。',
  '再看王弼、程頤、朱熹三家怎樣講。',
  '歷來解此辭，以王弼、程頤、朱熹三家為要。',
];

export const commentators = ({ leading: { hexagram, line } }: Reading) =>
  cycleAt(COMMENTATORS, hexagram + line);

const IN_BRIEF: Record<Tenor, string> = {
  favourable: '是吉辭',
  hardWon: '主先難後易',
  mild: '主平穩無過',
  conditional: '得失繫於人為',
  waiting: '勸人退守',
  neutral: '不言吉凶',
  divided: '有所告誡',
  adverse: '是不利之辭',
  severe: '是凶辭',
};

const inBrief = ({ tenor, fallsOn }: Quoted) =>
  IN_BRIEF[tenor] + (fallsOn ? `，${fallsOn.zh}則凶` : '');

export const second = (passage: Quoted, reading: Reading) =>
  `至於參看的${placeOf(passage)}，${passage.tenor === reading.leading.tenor ? '同樣' : '則'}${inBrief(passage)}：「${passage.text}」`;

export function change({ primary, result, sequel }: Reading): string {
  if (result === null)
    return `卦既不動，便無之卦，眼前是《${primary.name}》的局面，一時也不會改變。`;
  const leads = `動而後變，《${primary.name}》之《${result.name}》，事情由${primary.theme.zh}轉向${result.theme.zh}。`;
  return sequel
    ? `${leads}之卦卦辭只示去向，不作主斷，就其本身而言${inBrief(sequel)}：「${sequel.text}」`
    : leads;
}

export function verse({ verse: { text }, result }: Reading): string {
  if (text === null) return '《焦氏易林》於此本有一首林辭，因原文尚未安裝，這裡從缺。';
  return `漢代的《焦氏易林》於${result ? '這一變' : '此卦不變'}有辭：「${text}」林辭自成一家，可以玩味其象，下文論斷不以它為據。`;
}
