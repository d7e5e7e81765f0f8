import type { Contact, PlateLine, UsefulSpirit } from '../../../src/core/plate/types';
import { type Handicap, handicapOf, usefulLine } from '../assess';
import type { Reason } from '../findings';
import type { FindingWording } from '../narrate';
import type { Reading } from '../reading';
import { topics } from './topics';
import { elementName, linesAt, placementName } from './words';

const PREFERRED: Partial<Record<UsefulSpirit['chosenBy'], string>> = {
  moving: '捨靜取動',
  self: '取其持世者',
  strong: '捨衰取旺',
  monthOrDay: '取其臨日月者',
  unbroken: '取其不逢月破者',
  notVoid: '取其不空者',
  nearest: '取其近世者',
  lowest: '難分高下，姑取在下者',
};

function whereItIs(useful: UsefulSpirit): string {
  const { pos, chosenBy, candidates } = useful;
  const [line, name] = [linesAt([pos]), placementName(useful)];
  if (chosenBy === 'role')
    return `今${useful.target === 'self' ? '世' : '應'}在${line}，臨${name}。`;
  if (chosenBy === 'only') return `卦中${name}獨見於${line}，取之無疑。`;
  if (chosenBy === 'hidden') return `用神不上卦，須向本宮首卦去尋，得${name}伏於${line}之下。`;
  return `用神並見於${linesAt([pos, ...candidates].sort())}，今${PREFERRED[chosenBy]}，用${line}${name}；別家或有不同取法。`;
}

export const usefulSpirit = ({ topic, plate }: Reading) =>
  `再以六爻納甲來看。${(topics[topic] ?? topics.self).spirit}${whereItIs(plate.useful)}`;

function act({ tie, element }: Contact, ruler: string): string {
  if (tie === 'identical') return `正臨${ruler}`;
  return {
    same: `得${ruler}比扶`,
    generates: `得${ruler}相生`,
    controls: `受${ruler}之剋`,
    drains: `洩氣於${ruler}`,
    yields: `耗力於${ruler}`,
  }[element];
}

const when = ({ plate }: Reading) =>
  `卦起於${plate.monthBranch}月${plate.dayStem}${plate.dayBranch}日`;

const season = (reading: Reading, joint: string) =>
  `${when(reading)}，用神${act(reading.plate.useful.month, '月建')}，${joint}${act(reading.plate.useful.day, '日辰')}`;

const plain = (line: PlateLine) => linesAt([line.pos]) + line.branch + elementName(line.element);
const named = (lines: PlateLine[]) => lines.map(plain).join('、');

const striking = (lines: PlateLine[]) =>
  (lines.some((line) => line.moving) ? '' : '暗動的') + named(lines);

/** Names the lines that act, owning that a still one is only taken to move. */
function movers(lines: PlateLine[]): string {
  const moving = named(lines.filter((line) => line.moving));
  const stirred = named(lines.filter((line) => !line.moving));
  return [moving && `${moving}發動`, stirred && `${stirred}逢日沖，通常作暗動論`]
    .filter(Boolean)
    .join('，');
}

const HANDICAPS: Record<Handicap, string> = {
  controlsInReturn: '化回頭剋',
  retreating: '化退',
  broken: '逢月破',
  void: '衰而逢空',
};

const handicaps = (lines: PlateLine[]) =>
  [...new Set(lines.map((line) => HANDICAPS[handicapOf(line) as Handicap]))].join('、');

const becomes = ({ plate }: Reading) =>
  `用神發動，化出${placementName(usefulLine(plate).changed ?? plate.useful)}`;

const counterpart = ({ topic }: Reading) => (topics[topic] ?? topics.self).counterpart;

/** The line that is set against the self line. */
const facing = (reading: Reading) => (reading.plate.useful.target === 'self' ? '應爻' : '用神');

const figure = ({ plate }: Reading) => (plate.resultPattern ? '之卦' : '本卦');

export const findings: FindingWording = {
  upheld: (r) => `${season(r, '又')}，日月同扶，十分有氣`,
  supported: (r) => `${season(r, '而')}，日月得其一，便可作旺論`,
  contested: (r) => `${season(r, '卻')}，一扶一剋，雖作旺論，並無餘力`,
  unsupported: (r) => `${season(r, '又')}，兩處都不得力，是休囚無氣`,
  oppressed: (r) => `${season(r, '又')}，無扶而有剋，衰弱已甚`,
  broken: (r) => `${when(r)}，用神被月建沖破，是為月破，本月之內難有作為`,
  brokenButHeld: (r) => `${when(r)}，用神本犯月破，幸而正臨日辰，破而不破`,
  stirred: () => '旺爻靜而逢日沖，通常作暗動論，可見事情暗中已有動靜',
  dayBroken: () => '衰爻靜而逢日沖，通常作日破論',
  voidForNow: (r) =>
    `用神正值旬空，${r.plate.useful.vigour === 'strong' ? '旺' : '動'}不為空，還須待時`,
  void: () => '用神落在旬空，既無氣，又不動，便是真空，有名而無實',
  hiddenAndFed: (_, lines) => `用神伏藏，事情尚未明朗，幸有飛神${named(lines)}來生，終能得出`,
  hiddenButStrong: () => '用神尚在伏藏，雖然有氣，也要等出現之時才用得上',
  hiddenAndEmpty: () => '伏神既衰且空，終究不得出',
  hidden: () => '用神伏而未現，不得提拔，便使不上力',
  hiddenAndPressed: (_, lines) => `飛神${named(lines)}剋伏，用神被壓在下面，難以出頭`,

  generatesInReturn: (r) => `${becomes(r)}，是回頭生，事情越往後越得力`,
  advancing: (r) => `${becomes(r)}，是化進神，其勢方長`,
  changes: (r) => `${becomes(r)}，於本爻無生無剋，事情雖已在動，成敗卻不由此而定`,
  retreating: (r) => `${becomes(r)}，是化退神，眼前縱好，也將漸漸消退`,
  controlsInReturn: (r) => `${becomes(r)}，是回頭剋；此為占家大忌，事情會壞在自身的演變上`,

  still: () => '卦中別無動爻來生來剋，用神的強弱全憑日月',
  relayed: (r, lines) => {
    const of = (element: string) => movers(lines.filter((line) => line.element === element));
    const { source, hostile } = r.plate.useful;
    return `忌神${of(hostile)}，看似來剋，而原神${of(source)}，忌神貪生忘剋，${elementName(hostile)}生${elementName(source)}、${elementName(source)}生用神，接續相生，反成助力`;
  },
  fed: (_, lines) => `原神${movers(lines)}，來生用神，是有外力相助`,
  fedFeebly: (_, lines) => `原神${movers(lines)}，可惜自身${handicaps(lines)}，有心相生而無力`,
  attacked: (_, lines) => `忌神${movers(lines)}，直剋用神，阻力是實在的`,
  attackedFeebly: (_, lines) =>
    `忌神${movers(lines)}，來剋用神，因其自身${handicaps(lines)}，為害不深`,
  undermined: (_, lines) => `仇神${movers(lines)}，此神專剋原神而助忌神，從旁掣肘`,
  joined: (_, lines) => `${movers(lines)}，與用神同氣，可作幫扶`,
  clashed: (_, lines) => `用神被${striking(lines)}所沖，難得安穩`,
  bound: (_, lines) => `用神被${striking(lines)}合住，一時有所牽絆`,
  bystanders: (_, lines) => `${movers(lines)}，於用神不生不剋，無關大局`,

  holdsSelf: (r) => `用神持世，${counterpart(r)}與你關係切近`,
  feedsSelf: (r) => `${facing(r)}生世，${counterpart(r)}於你有情`,
  seeksSelf: () => '財爻剋世，別的事忌剋，求財卻喜，叫作財來就我',
  pressesSelf: (r) => `${facing(r)}剋世，${counterpart(r)}給你的壓力多於方便`,
  selfObstructs: (r) => `忌神持世，你與${counterpart(r)}之間的阻隔，有一分出在自己這邊`,
  selfPrevails: (r) => `世爻剋應，對${counterpart(r)}而言，主動在你`,
  selfRestrains: (r) => `世爻剋用神，你對${counterpart(r)}或許逼得緊了些而不自知`,
  selfGives: (r) => `世爻去生${facing(r)}，你與${counterpart(r)}之間，費心出力的是你`,
  level: (r) => `${facing(r)}與世爻比和，你與${counterpart(r)}兩不相礙`,
  selfAtEase: () => '子孫持世，這是解憂的福神，自占最喜見它',
  selfTroubled: () => '官鬼持世，主憂疑纏身，心裡難得安寧',

  sixClash: (r) => `${figure(r)}是六沖，沖則散，好事壞事都不長久`,
  sixHarmony: (r) => `${figure(r)}是六合，合則久，好事壞事都不易了結`,
};

const REASONS: Record<Reason, string> = {
  strength: '用神有氣',
  help: '動爻來生',
  goodChange: '用神動而化吉',
  weakness: '用神無力',
  break: '用神月破',
  void: '用神真空',
  burial: '伏神受制',
  attack: '忌神動剋',
  badChange: '用神動而化凶',
};

export function balance({ topic, assessment: { verdict, reason } }: Reading): string {
  if (verdict === 'mixed') {
    return reason
      ? `通盤看來，雖有助力，終因${REASONS[reason]}，卦盤還不能斷為有利。`
      : '通盤看來，卦盤在兩可之間，難下定論。';
  }
  const because = reason ? `，關鍵在${REASONS[reason]}` : '';
  const [good, bad] = (topics[topic] ?? topics.self).shows;
  return verdict === 'favourable'
    ? `通盤看來，卦盤有利${because}：${good}。`
    : `通盤看來，卦盤不利${because}：${bad}。`;
}
