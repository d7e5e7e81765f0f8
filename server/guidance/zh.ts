import type { Wording } from './wording';
import { particular } from './zhSubjects';

const HIGHEST = '{passage}所下的，是《易》中最好的斷語，不輕易許人。';
const SAFETY = '無論卦怎麼說，都不必留在不安全的地方。';

/** In Traditional characters. The Simplified is converted from it. */
export const chinese: Wording = {
  gap: '',
  general: {
    outlooks: { proceed: '時勢相助', guarded: '謹慎為上', refrain: '不宜強求' },
    against: ['{first}不利', '{first}與{second}都不利', '經文、卦盤、林辭都不利'],
    inFavour: ['{first}有利，其餘無礙', '{first}與{second}都有利', '經文、卦盤、林辭都有利'],
  },
  medical: {
    outlooks: { proceed: '且放寬心', guarded: '多加留意', refrain: '不可輕忽' },
    against: ['{first}有所提醒', '{first}與{second}都有所提醒', '經文、卦盤、林辭都有所提醒'],
    inFavour: ['{first}平順', '{first}與{second}都平順', '經文、卦盤、林辭都平順'],
  },
  warning: '當知警惕',
  verdict: '{outlook}：{cause}。',
  causes: {
    severeText: '經文示凶',
    severeCompanion: '參看的經文示凶',
    waitingText: '經文勸人退守',
    dividedText: '{course}則凶',
    undecided: '經文與卦盤都未下定論',
  },
  voices: { text: '經文', plate: '卦盤', verse: '林辭' },
  tenors: { favourable: '吉', mixed: '平', adverse: '凶' },
  voiceHeading: '{voice}：{tenor}',
  medicalVerses: {
    mixed: '辭中景象有好有壞，不是對病情的預言。',
    adverse: '辭中景象不佳，但不是對病情的預言。',
  },
  limits: {
    adversePlateAndVerse: '卦盤與林辭都不利，不論怎麼做，都不可多下本錢。',
    adversePlate: '卦盤顯示憑藉不足，不論怎麼做，先留好退路。',
    adverseVerse: '林辭既然示警，不論怎麼做，輸不起的就別押上。',
    severeCompanion: '參看的經文不容一步走錯，不論怎麼做，腳步都要放慢。',
  },
  spheres: { work: '事業與錢財', love: '感情與家庭', trouble: '困厄與健康' },
  particular,
  carer: {
    heading: '給照顧的人',
    proceed: '多陪陪病人，即使覺得好轉，也要把療程做完。',
    guarded: '陪著去看病，記下每天的變化，如實告訴醫生。',
    refrain: '不要拖，也不要一個人扛。儘快帶病人就醫，並找人分擔照顧。',
  },
  patient: { heading: '給病人', lead: '以下是對病人說的話，揀有用的轉告即可。' },
  cautions: {
    dispute: '法律上的權利與勝算，要請律師判斷。',
    money: '一筆生意是否穩妥，要看實際數字，並請教專業顧問。',
    return: '若對方下落不明，或安危可慮，不論卦怎麼說，都要立刻求助。',
    relationship: SAFETY,
    husband: SAFETY,
    wife: SAFETY,
  },
  headings: { when: '應期', why: '何以見得', text: '經文之意', plate: '卦盤所見', sequel: '去向' },
  noDay: '照現在的做法，沒有可等的日子。經文所戒的，不是換一天就能避開的。',
  noMedicalDay: '疾病與孕產不斷應期，就醫也不必等日子。',
  asked: '你問：「{question}」',
  readFor: '此卦依「{topic}」一類來斷。',
  weighing: {
    severeText:
      '經文既是凶辭，便以它為斷。不論卦盤與林辭如何，形勢再好，也不能使敗亡之路變得安全。',
    adverseText: '斷卦以經文為主，而經文認為事情本身有不妥之處，卦中其餘各項都不足以抵消。',
    weakAndWaiting: '經文勸你按兵不動，卦盤則說明了緣故。',
    adverseTextAlone: '卦盤顯示形勢不錯，經文卻認為事情本身有不妥之處。別把開頭順利當作結局圓滿。',
    adversePlateAndVerse:
      '經文教你如何自處，卦盤卻顯示形勢不利，林辭所寫的結局也不好。照經文去做，但不要多抱指望。',
    adversePlate:
      '經文教你如何自處，卦盤看的是你有多少憑藉。眼下憑藉不足，經文所許的只是有此可能。',
    adverseVerse: '林辭專為這一卦而繫，所寫的結局不好。經文與卦盤雖未附和，有一處示警便該小心。',
    severeCompanion: '經文、卦盤、林辭都不見阻礙，但參看的那一條是凶辭，可見離禍不遠。',
    waitingText: '經文勸你按兵不動，這一點不是卦盤或林辭所能推翻的。',
    dividedText: '經文指明一條路有凶，另一條可走。這個告誡，卦盤與林辭都不能抵消。',
    undecided: '三者都不見阻礙，但經文與卦盤也都沒有明白許可，成敗多半還在你自己。',
    clear: '經文教你如何自處，卦盤衡量形勢，林辭描寫結局。三者都不見阻礙，只要照經文所說的去做。',
  },
  medicalWeighing:
    '問身體，經文、卦盤、林辭只是提醒該多留心到什麼地步；不論辭意吉凶，都不是對結果的預言。',
  judgment: '《{name}》卦辭',
  lines: Array<string>(7).fill('《{name}》{label}'),
  senses: {
    favourable: '{passage}辭意順遂，照它所說的去做便好。',
    hardWon: '{passage}先難後易：結局雖好，前面的難處卻省不掉。',
    mild: '{passage}辭意平和，可保無過，卻也沒有許下多少好處。',
    conditional: '{passage}不輕許人，得失要看你處在什麼位置、怎樣去做。',
    waiting: '{passage}重在一個「守」字，好處都從按捺得住而來。',
    neutral: '{passage}只示其象，不言吉凶。',
    divided: '{passage}明言有凶，但並非無路可避：凶在{course}。',
    adverse: '{passage}雖未至於凶，終是不利之辭，不宜往好處曲解。',
    severe: '{passage}雖無「凶」字，其象之凶已不待言。',
  },
  omens: {
    favourable: { 元吉: HIGHEST, 大吉: HIGHEST },
    adverse: {
      无攸利: '{passage}說無一處有利，便不是換個做法就能討好的。',
      厲: '{passage}說「厲」，就是危險，所處之地不可久安。',
      吝: '{passage}說「吝」，是有過而不肯改，雖未至於凶，已在往凶處走。',
    },
    severe: { 凶: '{passage}斷為「凶」，這是《易》中最重的斷語，不可曲為之解。' },
  },
  companion: '其次參看{passage}：「{gist}」',
  changes: '《{name}》變為《{result}》，事情由{theme}轉向{resultTheme}。',
  stays: '《{name}》六爻皆靜，{theme}的局面一時不會改變。',
};
