import type { PlatePhrases } from './phrases';

export const rules: PlatePhrases['rules'] = {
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
  wealthHolds: [
    'your own line works against your paper',
    'An examination needs the Parents, which stand for what is written. Wealth on the self line controls them, however strong the Officer is.',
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
    'Its hostile spirit, {line}, is in motion, and no source is able to turn it aside.',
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
};
