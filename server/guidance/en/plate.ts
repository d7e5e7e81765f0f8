import type { Contact, PlateLine, UsefulSpirit } from '../../../src/core/plate/types';
import { capitalised } from '../../../src/core/text';
import { type Handicap, handicapOf, usefulLine } from '../assess';
import type { Reason } from '../findings';
import type { FindingWording } from '../narrate';
import type { Reading } from '../reading';
import { topics } from './topics';
import { animal, linesAt, relativeName } from './words';

const PREFERRED: Partial<Record<UsefulSpirit['chosenBy'], string>> = {
  moving: 'because it moves',
  self: 'because it is also the self line',
  strong: 'as the stronger',
  monthOrDay: 'because it has the very branch of the month or day',
  unbroken: 'because the month does not break it',
  notVoid: 'because it is not void',
  nearest: 'as the nearer to the self line',
  lowest: 'only because it lies lower',
};

function whereItIs({ pos, chosenBy, candidates, element, branch }: UsefulSpirit): string {
  const line = linesAt([pos]);
  const nature = `${element}, under the sign of the ${animal(branch)}`;
  if (chosenBy === 'role') return `Here that is ${line}, which is ${nature}.`;
  if (chosenBy === 'only') return `Only ${line} carries it, and that line is ${nature}.`;
  if (chosenBy === 'hidden') {
    return `None of the six lines carries it, so it must be sought as a hidden spirit beneath ${line}; it is ${nature}.`;
  }
  const holders = linesAt([pos, ...candidates].sort());
  return `It appears in ${holders}, and ${line} is taken ${PREFERRED[chosenBy]}, though a practitioner might choose otherwise. That line is ${nature}.`;
}

export const usefulSpirit = ({ topic, plate }: Reading) =>
  `The plate asks the question another way. It gives each line an element and a role, and follows the one line that stands for the matter, called the useful spirit. ${(topics[topic] ?? topics.self).spirit} ${whereItIs(plate.useful)}`;

const ACTS: Record<Contact['element'], string> = {
  same: 'shares its element',
  generates: 'feeds it',
  controls: 'bears down on it',
  drains: 'draws off its strength',
  yields: 'lends it no help',
};

const act = ({ tie, element }: Contact) =>
  tie === 'identical' ? 'is its own sign' : ACTS[element];
const month = ({ plate }: Reading) => `the ${animal(plate.monthBranch)} month`;
const day = ({ plate }: Reading) => `the ${animal(plate.dayBranch)} day`;

function season(reading: Reading, joint: 'and' | 'but' | 'while'): string {
  const { useful } = reading.plate;
  const [byMonth, byDay] = [act(useful.month), act(useful.day)];
  const then =
    byMonth === byDay
      ? `, and the same is true of ${day(reading)}`
      : ` ${joint} ${day(reading)} ${byDay}`;
  return `its strength depends on when you cast. ${capitalised(month(reading))} ${byMonth}${then}`;
}

/** The useful spirit, called by what it stands for. */
function spirit({ plate: { useful, usefulSpiritHidden } }: Reading): string {
  if (useful.target === 'self') return 'your line';
  if (useful.target === 'other') return 'this person’s line';
  const name = relativeName(useful.relative);
  return usefulSpiritHidden ? `the hidden ${name} line` : `the ${name} line`;
}

/** Names the lines that act, owning that a still one is only taken to move. */
function movers(lines: PlateLine[]): string {
  const [moving, stirred] = [true, false].map((moves) =>
    lines.filter((line) => line.moving === moves).map(({ pos }) => pos),
  ) as [number[], number[]];
  const secretly = `${linesAt(stirred)} (still, but clashed by the day and so usually read as secretly moving)`;
  if (stirred.length === 0) return linesAt(moving);
  return moving.length === 0 ? secretly : `${linesAt(moving)} and ${secretly}`;
}

const named = (lines: PlateLine[]) =>
  linesAt(lines.map(({ pos }) => pos)).replace(
    'the',
    lines.some((line) => line.moving) ? 'the' : 'the secretly moving',
  );
const verb = (lines: PlateLine[], one: string, many: string) => (lines.length > 1 ? many : one);

const HANDICAPS: Record<Handicap, string> = {
  controlsInReturn: 'checked by its own change',
  retreating: 'in retreat',
  broken: 'broken by the month',
  void: 'weak and void',
};

const handicaps = (lines: PlateLine[]) =>
  [...new Set(lines.map((line) => HANDICAPS[handicapOf(line) as Handicap]))].join(' or ');

const source = ({ plate }: Reading, of = 'it') =>
  `the source spirit, the ${plate.useful.source} that feeds ${of}`;
const hostile = ({ plate }: Reading, of = 'it') =>
  `the hostile spirit, the ${plate.useful.hostile} that overcomes ${of}`;

function becomes(reading: Reading): string {
  const { plate } = reading;
  const { branch, element, relative } = usefulLine(plate).changed ?? plate.useful;
  return `${spirit(reading)} is itself moving. It changes to the ${element} of the ${animal(branch)}, in the role of ${relativeName(relative)}`;
}

const counterpart = ({ topic }: Reading) => (topics[topic] ?? topics.self).counterpart;

/** The two ends of the bearing: what is asked about, and the asker. */
function ends(reading: Reading): [string, string] {
  return reading.plate.useful.target === 'self'
    ? ['the line that faces yours across the figure', 'your own']
    : [spirit(reading), 'the self line, which stands for you'];
}

const bears = (reading: Reading, action: string) => ends(reading).join(` ${action} `);

const figure = ({ plate }: Reading) =>
  plate.resultPattern ? 'the resulting hexagram' : 'the hexagram you cast';

const VOID = 'it is void, one of two signs left empty in the ten-day week of the cast';

export const findings: FindingWording = {
  upheld: (r) => `${season(r, 'and')}, so it could hardly be stronger`,
  supported: (r) => `${season(r, 'while')}; one ally is enough, and it counts as strong`,
  contested: (r) => `${season(r, 'but')}, so it is strong with nothing to spare`,
  unsupported: (r) => `${season(r, 'and')}, which leaves it weak`,
  oppressed: (r) => `${season(r, 'and')}, so it is not merely weak but under pressure`,
  broken: (r) =>
    `${month(r)} stands directly opposite that sign and clashes with it. This is called a month break, and a line so broken can do little until the month is out`,
  brokenButHeld: (r) =>
    `${month(r)} stands directly opposite that sign, which would ordinarily break it; but the cast fell on its own day, and so it holds`,
  stirred: () =>
    'the day also clashes with it, and a strong line so struck is usually read as secretly moving: more is afoot than shows',
  dayBroken: () => 'the day clashes with it, and a weak line so struck is usually read as broken',
  voidForNow: ({ plate }) =>
    `${VOID}, though in a line that ${plate.useful.vigour === 'strong' ? 'is strong' : 'moves'} this means “not yet” and not “never”`,
  void: () => `${VOID}, and with neither strength nor movement to fill it, it has no substance`,
  hiddenAndFed: () =>
    'what is hidden has yet to come into the open, though the line that covers it also feeds it, and that helps it out',
  hiddenButStrong: () =>
    'it is still hidden, and its strength will tell only when it comes into the open',
  hiddenAndEmpty: () => 'what is hidden as well as empty has no way of coming into the open',
  hidden: () => 'what is hidden cannot act until something brings it into the open',
  hiddenAndPressed: () =>
    'the line that covers it is of the element that overcomes it, so it is held down as well as hidden',

  generatesInReturn: (r) =>
    `${becomes(r)}, which feeds it in return: the matter gains by its own unfolding`,
  advancing: (r) =>
    `${becomes(r)}, a step forward in its own element: it is advancing, and the matter grows`,
  changes: (r) =>
    `${becomes(r)}, which neither feeds nor overcomes it: the matter is in motion, but the change decides nothing`,
  retreating: (r) =>
    `${becomes(r)}, a step back in its own element: it is retreating, and what looks promising now tends to ebb`,
  controlsInReturn: (r) =>
    `${becomes(r)}, which overcomes it in return. Few signs are worse, for the matter is undone by its own development`,

  still: (r) =>
    `nothing else stirs to help or harm ${spirit(r)}, so it stands as the month and the day leave it`,
  relayed: (r, lines) => {
    const of = (element: string) => movers(lines.filter((line) => line.element === element));
    const { source: feeding, hostile: harming } = r.plate.useful;
    return `what looks like a threat to ${spirit(r)} turns to its advantage. ${capitalised(hostile(r))}, moves in ${of(harming)}; but ${source(r)}, moves too, in ${of(feeding)}, and the ${harming} spends itself on feeding the ${feeding} and forgets to strike`;
  },
  fed: (r, lines) =>
    `help is on its way, for ${source(r, spirit(r))}, is active in ${movers(lines)}`,
  fedFeebly: (r, lines) =>
    `help might have come from ${source(r, spirit(r))}, since it is active in ${movers(lines)}; but it is ${handicaps(lines)}, and has little to give`,
  attacked: (r, lines) =>
    `${hostile(r, spirit(r))}, is active in ${movers(lines)}, and nothing turns the blow aside`,
  attackedFeebly: (r, lines) =>
    `there is a threat from ${hostile(r, spirit(r))}, in ${movers(lines)}, though an attacker that is ${handicaps(lines)} does little harm`,
  undermined: (_, lines) =>
    `${movers(lines)} ${verb(lines, 'works', 'work')} mischief at one remove, being of the element that checks the source spirit and feeds the hostile one`,
  joined: (r, lines) =>
    `an ally is at work in ${movers(lines)}, of the same element as ${spirit(r)}`,
  clashed: (r, lines) =>
    `the opposite sign, in ${named(lines)}, clashes with ${spirit(r)} and unsettles it`,
  bound: (r, lines) =>
    `${named(lines)} ${verb(lines, 'combines', 'combine')} with ${spirit(r)}, a tie that holds it in place for a time`,
  bystanders: (_, lines) => `the movement in ${movers(lines)} neither helps nor harms`,

  holdsSelf: (r) =>
    `${spirit(r)} is also the self line, which stands for you, a mark of a close tie between you and ${counterpart(r)}`,
  feedsSelf: (r) => `${bears(r, 'feeds')}, a sign that ${counterpart(r)} will meet you halfway`,
  seeksSelf: (r) =>
    `${bears(r, 'overcomes')}, and in money matters alone that is welcome: wealth is said to come looking for you`,
  pressesSelf: (r) =>
    `${bears(r, 'overcomes')}, so ${counterpart(r)} is likelier to weigh on you than to oblige you`,
  selfObstructs: (r) =>
    `${bears(r, 'is overcome by')}, so something in your own position stands between you and ${counterpart(r)}`,
  selfPrevails: (r) =>
    `${bears(r, 'is overcome by')}, and that gives you the advantage over ${counterpart(r)}`,
  selfRestrains: (r) =>
    `${bears(r, 'is overcome by')}, so you may be pressing harder on ${counterpart(r)} than you know`,
  selfGives: (r) =>
    `${bears(r, 'is fed by')}, so between you and ${counterpart(r)} the effort is on your side`,
  level: (r) =>
    `${bears(r, 'shares an element with')}, so there is no friction between you and ${counterpart(r)}`,
  selfAtEase: () =>
    'your line has the role of Offspring, which the old books welcome as the dispeller of worry',
  selfTroubled: () =>
    'your line has the role of Officer, which here means a worry that stays close to you',

  sixClash: (r) =>
    `as for the figure as a whole, the six lines of ${figure(r)} clash in pairs, a sign that nothing here, good or bad, will last`,
  sixHarmony: (r) =>
    `as for the figure as a whole, the six lines of ${figure(r)} combine in pairs, a sign that whatever comes, good or bad, will stay`,
};

const REASONS: Record<Reason, string> = {
  strength: 'the useful spirit is strong',
  help: 'the movement feeds the useful spirit',
  goodChange: 'the useful spirit changes for the better',
  weakness: 'the useful spirit lacks strength',
  break: 'of the month break',
  void: 'the useful spirit is empty',
  burial: 'the useful spirit cannot get out from under its cover',
  attack: 'the hostile spirit is free to strike',
  badChange: 'the useful spirit changes for the worse',
};

export function balance({ topic, assessment: { verdict, reason } }: Reading): string {
  if (verdict === 'mixed') {
    return reason
      ? `Much of this is hopeful, yet the plate stays undecided, because ${REASONS[reason]}.`
      : 'Taken together, these signs do not settle the plate either way.';
  }
  const because = reason ? `, chiefly because ${REASONS[reason]}` : '';
  const [good, bad] = (topics[topic] ?? topics.self).shows;
  return verdict === 'favourable'
    ? `On balance the plate is favourable${because}: ${good}.`
    : `On balance the plate is unfavourable${because}: ${bad}.`;
}
