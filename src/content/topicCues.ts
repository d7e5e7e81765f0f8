import type { Reading } from '../core/journal/records';
import type { Person, Topic } from '../core/plate/topics';
import { foldForSearch } from './fold';

/** English cues are whole words. Chinese ones are in Simplified, to which the question is folded. */
type Cues = readonly [english: RegExp, chinese: RegExp];

const cues = (english: string, chinese: string): Cues => [
  new RegExp(`\\b(?:${english})\\b`),
  new RegExp(chinese),
];

const PEOPLE: [Exclude<Person, 'self'>, Cues][] = [
  ['husband', cues('husband|boyfriend|fiance', '丈夫|老公|我先生|男友|男朋友|未婚夫|前夫')],
  ['wife', cues('wife|girlfriend|fiancee', '妻子|前妻|未婚妻|老婆|太太|女友|女朋友')],
  [
    'parents',
    cues(
      '(?:grand)?(?:mother|father|parents?)|mum|mom|dad|grand[mp]a|teacher|aunt|uncle',
      '父|母|爸|妈|爷爷|奶奶|外公|外婆|公公|婆婆|阿嬷|阿公|老师|长辈',
    ),
  ],
  [
    'children',
    cues(
      '(?:grand)?(?:sons?|daughters?|child|children)|kids?|baby|pupils?|dog|cat|pet',
      '儿子|女儿|孩子|小孩|子女|孙|宝宝|学生|狗|猫|宠物',
    ),
  ],
  ['friends', cues('brothers?|sisters?|friends?|friendship', '哥|弟|姐|姊|妹|朋友|好友|闺蜜')],
];

const PREGNANCY = cues(
  'pregnan\\w+|conceive|ivf|miscarriage|give birth|have (?:a|another) (?:baby|child)',
  '孕|胎儿|[二头保安]胎|分娩|求子|试管|生(?:小孩|孩子|宝宝)',
);
const ILLNESS = cues(
  "ill|illness|sick|disease|health|cancer|tumou?r|surgery|(?:the|an|my|his|her|'s) operation|diagnosis|symptoms?|fever|flu|pain|chemo\\w*|hospital(?! job)|treatment|injury|dementia|diabetes|depression|biopsy",
  '病|健康|身体|癌|肿瘤|手术|开刀|住院|出院|康复|痊愈|发烧|感冒|疼痛|[头牙胃腰]疼|治疗|化疗|失眠|体检|失智|[忧抑]郁',
);
const LONG_STANDING = cues(
  'chronic|years|months|long-term|cancer|chemo\\w*|dementia|diabetes',
  '久病|多年|慢性|长期|癌|化疗|糖尿|失智|老毛病',
);
const SUDDEN = cues('sudden\\w*|yesterday|last night|fever|flu', '突然|昨|发烧|感冒');
const LOVE = cues(
  'relationship|in love|loves? me|find love|marry|marriage|married|divorce|dating|my (?:ex|partner)|break ?up|together|crush|propose',
  '感情|夫妻|爱情|恋|婚|姻缘|桃花|分手|复合|对象|伴侣|另一半|前任|喜欢我|爱我|表白|告白|在一起',
);
const RETURN = cues(
  '(?:comes?|coming|be|get) (?:back|home)|return(?:s|ing)?|arrive|missing',
  '回来|回家|归来|回国|失联|走失',
);
const SOMEONE = cues('he|she|they', '他|她');

/** The first that fits is taken, so the more particular come first. */
const MATTERS: [Topic, Cues][] = [
  [
    'dispute',
    cues(
      'lawsuit|sue|suing|sued|court|dispute|legal|custody|quarrel',
      '官司|诉讼|[起上控申胜败]诉|纠纷|提告|仲裁|法院|争执',
    ),
  ],
  [
    'lost',
    cues(
      'misplaced|mislaid|stolen|(?:lost|missing|find|where is|where are)\\b.{0,20}\\b(?:ring|keys?|wallet|purse|phone|passport|bag|watch|necklace|luggage|parcel)',
      '遗失|丢(?!了?(?:工作|饭碗|脸))|不见了|失物|被偷|失窃|找得?回',
    ),
  ],
  [
    'examination',
    cues(
      'exams?|examination|pass (?:the|my)|admission|admitted|viva|thesis|scholarship',
      '考[试上研公取得过不]|[高中联统会国应报备重]考|升学|论文|口试|上榜',
    ),
  ],
  [
    'career',
    cues(
      'job|career|(?:the|this|new) (?:post|position|role)|promot\\w+|boss|interview|resign|quit(?! smoking| drinking)|hired|fired|laid off|colleagues?|employer|(?:my|the|at|to|for|new|find) work',
      '工作|事业|职|升迁|跳槽|老板|上司|主管|同事|面试|应征|应聘|裁员|转行',
    ),
  ],
  [
    'home',
    cues(
      'house|flat|apartment|lease|landlord|mortgage|contract|visa|permit|new home|mov(?:e|ing) (?:to|home)|(?:buy|sell)\\w* \\w+ home',
      '房|搬[家到去]|租|合约|合同|签约|签证|装修',
    ),
  ],
  [
    'money',
    cues(
      'money|invest\\w*|stocks?|shares|crypto\\w*|bitcoin|loan|lend|borrow|debts?|profit\\w*|business|savings|salary|income|shop|startup|financ\\w+',
      '钱|财|投资|股|基金|生意|创业|开店|贷|债|借(?!口)|赚|收入|薪|盈利',
    ),
  ],
  [
    'travel',
    cues(
      'travel\\w*|trip|journey|flight|holiday|vacation|abroad|voyage',
      '旅|出差|出国|出行|远行|航班',
    ),
  ],
];

/** A guess from the question's words, for the reader to confirm. Null if nothing points anywhere. */
export function suggestTopic(question: string): Topic | null {
  const words = question.split(/\s+/).map(foldForSearch).join(' ');
  const has = ([english, chinese]: Cues) => english.test(words) || chinese.test(words);
  const person = PEOPLE.find(([, cue]) => has(cue))?.[0];
  const partner = person === 'husband' || person === 'wife' ? person : null;

  if (has(PREGNANCY)) return 'pregnancy';
  if (has(ILLNESS)) {
    if (has(LONG_STANDING)) return `illness-${person ?? 'self'}-long`;
    return person || has(SUDDEN) ? `illness-${person ?? 'self'}-recent` : 'health';
  }
  const matter = MATTERS.find(([, cue]) => has(cue))?.[0];
  if (matter === 'dispute' || matter === 'lost') return matter;
  if (has(LOVE) && (partner || !person)) return partner ?? matter ?? 'relationship';
  if (has(RETURN) && (person || has(SOMEONE)) && (!matter || matter === 'travel')) {
    return `return-${person ?? 'other'}`;
  }
  return matter ?? person ?? null;
}

/** Only a reading with a question and no topic gets a suggestion. */
export const suggestionFor = ({ question, topic }: Pick<Reading, 'question' | 'topic'>) =>
  topic === null && question !== null ? suggestTopic(question) : null;
