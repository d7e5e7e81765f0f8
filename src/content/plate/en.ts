import type { PlatePhrases } from './phrases';

export const en: PlatePhrases = {
  about: {
    self: 'your own line',
    health: 'your own line',
    travel: 'your own line',
    dispute: 'your own line',
    career: 'the post',
    examination: 'the place you seek',
    money: 'the money',
    lost: 'the lost thing',
    relationship: 'the line for your partner',
    husband: 'the line for your partner',
    wife: 'the line for your partner',
    pregnancy: 'the line for the child',
    parents: 'the line for your elder',
    home: 'the home or document',
    children: 'the line for the one in your care',
    friends: 'the line for your sibling or friend',
    other: 'the line for the other person',
    chosen: 'the chosen line',
  },
  briefly: {
    relationship: 'your partner’s line',
    husband: 'your partner’s line',
    wife: 'your partner’s line',
    pregnancy: 'the child’s line',
    parents: 'your elder’s line',
    children: 'their line',
    friends: 'their line',
    other: 'their line',
    otherwise: '{about}',
  },
  role: '{about}, the {relative},',
  roleOfLine: { self: '{about}', other: '{about}' },
  standing: {
    strong: 'strong',
    weak: 'weak',
    voidForNow: 'void for now',
    void: 'void',
    broken: 'broken by the month',
  },
  opening: {
    primary: '{role} is {standing}',
    changed: '{role} appears in a change and is {standing}',
    hidden: '{role} is out of sight and {standing}',
    hiddenStrong: '{role} is out of sight but {standing}',
  },
  readFrom: {
    primary: '{role} is {branch} {element} on the {place} line.',
    changed: '{role} is {branch} {element}, into which the {place} line changes.',
    hidden: '{role} is {branch} {element}, hidden under the {place} line.',
  },
  actors: {
    month: 'the month',
    day: 'the day',
    mover: 'the moving {place} line',
    secretMover: 'the secretly moving {place} line',
  },
  actions: {
    same: 'shares its element',
    generates: 'generates it',
    controls: 'controls it',
    yields: 'yields to it',
    drains: 'drains it',
    identical: 'has the same branch',
    clashes: 'clashes with it',
    combines: 'combines with it',
  },
  acts: { once: '{actor} {action}', twice: '{actor} {action} and {tie}', gap: '; ' },
  joined: { agreeing: '{opening}, and {clause}.', opposing: '{opening}, but {clause}.' },
  sentence: '{clause}.',
  qualified: '{outcome}; {clause}.',
  moving: { openly: 'moving', secretly: 'secretly moving' },
  it: 'it',
  gap: ' ',
  outcomes: {
    gain: {
      favourable: 'It can be had',
      mixed: 'It could go either way',
      adverse: 'It is unlikely to come about as things stand',
    },
    lost: {
      favourable: 'It is worth looking for',
      mixed: 'It may or may not turn up',
      adverse: 'It will be hard to get back',
    },
    love: {
      favourable: 'The signs favour the two of you',
      mixed: 'Things between you could go either way',
      adverse: 'The signs are against it as things stand',
    },
    trouble: {
      favourable: 'The worry should pass without harm',
      mixed: 'Expect more worry than harm',
      adverse: 'There is reason to take care',
    },
    return: {
      favourable: 'They can be expected',
      mixed: 'It is not clear that they are coming',
      adverse: 'They are not coming yet',
    },
    medical: {
      favourable: 'By the old rules these are easy signs',
      mixed: 'By the old rules these signs ask for patience',
      adverse: 'By the old rules these signs ask for care',
    },
    general: {
      favourable: 'Conditions are good',
      mixed: 'Things could go either way',
      adverse: 'Conditions are hard for now',
    },
  },
  upshots: {
    gain: { favourable: 'Within reach', mixed: 'In the balance', adverse: 'Unlikely for now' },
    lost: { favourable: 'Worth looking for', mixed: 'Uncertain', adverse: 'Hard to recover' },
    love: { favourable: 'Promising', mixed: 'In the balance', adverse: 'Difficult for now' },
    trouble: { favourable: 'Little to fear', mixed: 'More worry than harm', adverse: 'Take care' },
    return: { favourable: 'They are coming', mixed: 'Not yet clear', adverse: 'Not coming yet' },
    medical: { favourable: 'Easy signs', mixed: 'Be patient', adverse: 'Take care' },
    general: { favourable: 'Good conditions', mixed: 'In the balance', adverse: 'Hard conditions' },
  },
  headed: '{upshot}: {clause}.',
  care: {
    health:
      'A plate cannot diagnose or foretell an illness. See a doctor, and never delay or stop treatment for a reading.',
    pregnancy:
      'A plate cannot tell how a pregnancy will go. See a doctor or a midwife about anything that worries you.',
  },
  source: '{chapter}章',
  rules: {
    overturned: [
      'the whole hexagram turns against itself',
      'A doubled trigram changes into one that controls it, which outweighs any single line.',
    ],
    clashToHarmony: [
      'six clashes turn into six harmonies',
      'What begins scattered and ends joined is good, however the lines stand.',
    ],
    harmonyToClash: [
      'six harmonies turn into six clashes',
      'What begins joined and ends scattered starts well and falls apart.',
    ],
    troubleScatters: [
      'six clashes scatter the trouble',
      'Six clashes break up whatever is asked about, which is welcome in a trouble.',
    ],
    wishScatters: [
      'six clashes scatter {it}',
      'Six clashes spoil a matter whose line has no strength to hold together.',
    ],
    recentClash: [
      'six clashes loosen a recent illness',
      'Six clashes are read as breaking up an illness that has not yet settled.',
    ],
    recentVoid: [
      'a void leaves a recent illness no hold',
      'A line that is void, or changes into a void, gives a new illness nothing to settle on.',
    ],
    recentLingers: [
      'the day ties {it} down',
      'A void eases a recent illness, but not while the day combines with the line.',
    ],
    longClash: [
      'six clashes are unwelcome in a long illness',
      'What would loosen a recent illness is read as a strain in a long one.',
    ],
    longEmpty: [
      'a void or a break is unwelcome in a long illness',
      'In a long illness a void or broken line is read as low reserves, even when it is in season.',
    ],
    travelsOn: [
      '{it} moves farther off',
      'A traveller’s line that advances is going onward, not homeward.',
    ],
    turnsBack: ['{it} turns for home', 'A traveller’s line that retreats is on its way back.'],
    wavers: [
      'the journey doubles back on itself',
      'A trigram that changes into its own clashes shows a traveller who keeps changing course.',
    ],
    awaited: [
      'your own line stands empty to receive them',
      'When the self line is void, the traveller comes soon.',
    ],
    comesSoon: [
      '{it} presses toward you',
      'A traveller’s line that controls the self line arrives soon.',
    ],
    comesSlowly: [
      '{it} leans toward you',
      'A still line that generates the self line means to come, but slowly.',
    ],
    onTheWay: ['{it} is on the move', 'A traveller whose line moves has set out.'],
    staysAway: [
      'you are reaching for {it} in vain',
      'When the self line controls the traveller’s, they have not set out.',
    ],
    reliefHolds: [
      'Offspring, the sign of relief, is with you',
      'Offspring controls the Officer, which stands for what is feared. On the self line it ends a worry.',
    ],
    reliefMoves: [
      'Offspring, the sign of relief, is {moving}',
      'Offspring controls the Officer, which stands for what is feared. When it moves it ends a worry.',
    ],
    worryLifted: [
      'the worry that sits on you is driven off',
      'The Officer on the self line is the worry itself, so whatever controls or clashes with it brings relief.',
    ],
    worryHolds: [
      'the Officer, the sign of worry, sits on you',
      'The Officer on the self line means an uneasy mind, and not in itself any harm.',
    ],
    selfBecomesIt: [
      'your own line changes into {it}',
      'When the self line changes into what is sought, the asker comes by it.',
    ],
    wealthSeeksSelf: [
      '{it} comes looking for you',
      'Wealth that controls or clashes with the self line comes to the asker.',
    ],
    hostileHolds: [
      'your own line works against {it}',
      'When the self line holds the relative that controls what is sought, no strength in the thing itself makes up for that.',
    ],
    selfUndone: [
      'your own line is undone by its change',
      'The self line changes into {branch}, which controls it in return: the asker cannot hold what is sought.',
    ],
    selfRootless: [
      'your own line has no strength to take {it}',
      'The month and the day both strike the self line, so the asker cannot hold what is sought.',
    ],
    holdsSelf: [
      '{it} sits on your own line',
      'What holds the self line is within reach, even out of season.',
    ],
    generatesSelf: [
      '{it} moves to help you',
      'What moves and generates the self line comes to the asker.',
    ],
    controlsSelf: [
      '{it} moves against you',
      'Apart from money, what moves and controls the self line does the asker harm.',
    ],
    becomesOfficer: [
      'a change ties {it} to trouble',
      'A line that trades places with the Officer, or with the relative that controls it, is ill placed however strong.',
    ],
    controlledInReturn: [
      '{it} is undone by its own change',
      'The line changes into one that controls it in return.',
    ],
    generatedInReturn: [
      '{it} is renewed by its own change',
      'The line changes into {branch}, which generates it in return. Weakness then only delays it.',
    ],
    advances: [
      '{it} is advancing',
      'A line that changes into the next branch of its element grows. Weakness then only delays it.',
    ],
    retreats: [
      '{it} is retreating',
      'A line that changes into the previous branch of its element fades: at once if weak, and in the end if the matter is a long one.',
    ],
    rootless: [
      'month and day leave {it} no root',
      'A line that both the month and the day strike cannot take help from any other.',
    ],
    unionHelps: [
      'three branches unite behind {it}',
      'Three branches in union act as one strong line, and this one shares or generates the useful spirit’s element.',
    ],
    unionHarms: [
      'three branches unite against {it}',
      'Three branches in union act as one strong line, and this one controls the useful spirit.',
    ],
    unionOnSelf: [
      'three branches unite against you',
      'Three branches in union act as one strong line, and this one controls the self line.',
    ],
    unionElsewhere: [
      'three branches unite for someone else',
      'A union that reaches the other line and not the self line brings the gain to another.',
    ],
    sourceCut: [
      'what sustains {it} is cut off',
      'A long matter needs its source, and {line}, which should generate it, is controlled in return.',
    ],
    relay: [
      'what threatens {it} is turned to help',
      'The hostile line and the source move together, so the one generates the other, and {line} generates the useful spirit.',
    ],
    sourceMoves: [
      'a {moving} line generates {it}',
      'Its source, {line}, is in motion and able to act.',
    ],
    hostileMoves: [
      'a {moving} line controls {it}',
      'Its hostile spirit, {line}, is in motion, and no source moves to turn it aside.',
    ],
    hostileFades: [
      'what threatens {it} is retreating',
      'Its hostile spirit, {line}, moves only to withdraw.',
    ],
    onlyDelayed: [
      'one obstacle only delays {it}',
      'A line that the month or the day upholds survives a single attack, and waits until {branch} is clashed.',
    ],
    dayStandsIn: [
      'the day itself stands in for {it}',
      'When no line holds the relative, a day of its element serves instead.',
    ],
    monthStandsIn: [
      'the month itself stands in for {it}',
      'When no line holds the relative, a month of its element serves instead.',
    ],
    comesOut: [
      '{it} can come into the open',
      'A hidden line is of use when something generates it, or when its cover, {branch}, gives way.',
    ],
    staysHidden: [
      '{it} cannot get out',
      'A hidden line stays under its cover, {branch}, when it is weak and unaided or the cover controls it.',
    ],
    broken: [
      'nothing mends {it}',
      'A month break is final for a still line that neither the day nor a moving line supports.',
    ],
    empty: ['nothing fills {it}', 'A void line that is weak and still is truly empty.'],
    entombed: [
      '{it} is shut away',
      'The tomb or the end of its element is bad for a line that is weak and controlled.',
    ],
    supported: [
      '{it} is well supported',
      'The month, the day or a moving line upholds it, and nothing controls it.',
    ],
    rescued: [
      '{it} has help against what presses it',
      'A line that is controlled from one side and upheld from another comes through.',
    ],
    oppressed: [
      'the time is against {it}',
      'The month or the day controls it, and nothing upholds it.',
    ],
    idle: ['nothing either helps or harms {it}', 'It is out of season, but nothing controls it.'],
    waitsOnVoid: [
      'a void has first to pass',
      'A void line that is strong or moving is only waiting for its day.',
    ],
    waitsOnBreak: [
      'little will happen this month',
      'A month break on a moving line or its change is only a delay.',
    ],
    waitsOnBond: [
      'something holds things up for a while',
      'A moving line that is combined waits until the bond is clashed.',
    ],
    reversal: [
      'expect reversals on the way',
      'A trigram changes into the branches that clash with its own.',
    ],
    repetition: [
      'things will stick before they move',
      'A trigram changes, yet its branches stay the same.',
    ],
    fleeting: [
      'the six clashes say that it may not last',
      'Six clashes make things quick and short-lived.',
    ],
    lasting: [
      'the six harmonies say that it will take time',
      'Six harmonies make things last, and so draw a trouble out.',
    ],
  },
  line: '{branch} on the {place} line',
  places: 'first second third fourth fifth top',
  timing: {
    own: 'its own sign',
    clash: 'which stir it',
    combine: 'which join it',
    changed: 'what it changes into',
    fillVoid: 'which fill the void',
    clashVoid: 'which strike the void',
    fillBreak: 'which mend the break',
    combineBreak: 'which bind the break',
    clashTomb: 'which release it',
    clashBond: 'which loose the bond',
    clashCover: 'which lift its cover',
    clashHostile: 'which drive off the obstacle',
    hostilePresent: 'when the obstacle is strongest',
    source: 'its source’s sign',
    clashSource: 'which stir its source',
    completeUnion: 'which complete the union',
    fillSelf: 'which fill your own line',
    revived: 'which revive it',
    stored: 'which gather it in',
  },
  branchDays: '{animal} days',
  branchAlone: '{branch} {animal} days',
  months: 'January February March April May June July August September October November December',
  date: '{day} {month}',
  dateInYear: '{day} {month} {year}',
  twoDays: { sameMonth: '{firstDay}, {second}', apart: '{first}, {second}' },
  span: '{first} to {last}',
  when: {
    favourable: 'The likeliest times are {days}',
    mixed: 'Things should become clearer on {days}',
    adverse: 'The difficulty should tell most on {days}',
  },
  whenDated: '{lead}: {dates}. If the matter is a distant one, read it as the month from {month}.',
  whenNear: '{lead}: {dates}.',
  whenUndated: '{lead}, or in that month if the matter is a distant one.',
};
