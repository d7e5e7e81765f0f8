import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';
import { Converter } from 'opencc-js';

import { LANGUAGES } from '../../src/content/language';
import { loadStudy } from '../../src/content/library';
import { tenorOf } from '../../src/content/tenor';
import { loadVerse } from '../../src/content/verses';
import { hexagramText } from '../../src/content/zhouyi';
import { HEXAGRAM_NUMBERS, hexagramsOf, stillLinesOf } from '../../src/core/hexagrams';
import { languageOfGuidance } from '../../src/core/journal/guidanceLanguage';
import { MAX_GUIDANCE } from '../../src/core/journal/records';
import { passagesToRead } from '../../src/core/leadingText';
import { buildPlate } from '../../src/core/plate/buildPlate';
import { TOPICS } from '../../src/core/plate/topics';
import { BRANCHES, pillarAt } from '../../src/core/sexagenary';
import { assessPlate } from '../guidance/assess';
import { composeGuidance } from '../guidance/compose';
import { misfortuneFallsOn } from '../guidance/divided';
import { narrate } from '../guidance/narrate';
import { readingOf } from '../guidance/reading';
import { chinese } from '../guidance/zh';

function inputFor({ lineValues, month = '子', day = '甲子', ...rest }) {
  const plate = buildPlate({ lineValues, monthBranch: month, dayStem: day[0], dayBranch: day[1] });
  const defaults = { question: null, topic: null, language: 'en' };
  return { ...defaults, ...hexagramsOf(lineValues), lineValues, plate, ...rest };
}

const guidance = (cast) => composeGuidance(inputFor(cast));
const conclusionOf = (text) => text.split('\n\n').at(-1);
const passagesOf = (number, language) => {
  const { judgment, lines } = hexagramText(number, language);
  return [judgment, ...lines];
};

const casts = fc.record({
  lineValues: fc.array(fc.constantFrom(6, 7, 8, 9), { minLength: 6, maxLength: 6 }),
  month: fc.constantFrom(...BRANCHES),
  day: fc.integer({ min: 0, max: 59 }).map(pillarAt),
  topic: fc.constantFrom(null, ...TOPICS),
  language: fc.constantFrom(...LANGUAGES),
});

const forAll = (numRuns, ...rest) => fc.assert(fc.asyncProperty(...rest), { seed: 24, numRuns });

const PASSAGES = HEXAGRAM_NUMBERS.flatMap((hexagram) =>
  passagesOf(hexagram, 'zh-Hant').map(({ zh }, line) => ({ hexagram, line, zh })),
);

/** A cast whose leading text is this judgment or line. */
const castLeadingTo = ({ hexagram, line }) =>
  stillLinesOf(hexagram).map((value, index) =>
    index + 1 === line || line === 7 ? (value === 7 ? 9 : 6) : value,
  );

test('any cast gives six whole paragraphs of plain text, the same each time', () =>
  forAll(1500, casts, async (cast) => {
    const text = await guidance(cast);
    const paragraphs = text.split('\n\n');
    assert.equal(paragraphs.length, 6);
    for (const paragraph of paragraphs) assert.match(paragraph, /^\S[^\n]+[.?!。？！”」]$/);
    assert.doesNotMatch(text, /undefined|\bnull\b|NaN|[{}<>*#_"']| {2}|\.\.|。。|，。|，，/);
    assert.equal(await guidance(cast), text);
  }));

test('the app can tell the language of stored guidance, whatever the question is in', () =>
  forAll(300, casts, fc.constantFrom('辞职？', '辭職。', 'Resign?'), async (cast, question) => {
    assert.equal(languageOfGuidance(await guidance({ ...cast, question })), cast.language);
  }));

test('it quotes the passages to read, the commentary on the leading one, and the verse', () =>
  forAll(400, casts, async (cast) => {
    const { language, primaryHex, resultHex } = inputFor(cast);
    const unquoted = (words) => words.replace(/[“”‘’]/g, '');
    const text = unquoted(await guidance(cast));
    const refs = passagesToRead(cast.lineValues);
    const { commentary } = await loadStudy(refs[0].hexagram, language);
    const verse = await loadVerse(primaryHex, resultHex ?? primaryHex, language);
    const english = language === 'en';
    const expected = [
      ...refs.map((ref) => passagesOf(ref.hexagram, language)[ref.line][english ? 'en' : 'zh']),
      [commentary.judgment, ...commentary.lines][refs[0].line] ?? '',
      ...(english ? verse.english : [verse.zh ?? '']),
    ];
    for (const words of expected) assert.ok(text.includes(unquoted(words)), words);
  }));

test('each language keeps to its own script', () => {
  const toSimplified = Converter({ from: 'tw', to: 'cn' });
  const toTraditional = Converter({ from: 'cn', to: 'tw' });
  // Traditional characters that also serve as the Simplified form of another.
  const shared = /[丑凶占里后云干只准余斗几尸制志向注合出回困克家了才系]/g;
  return forAll(900, casts, async (cast) => {
    const text = await guidance(cast);
    if (cast.language === 'en') return assert.doesNotMatch(text, /[\p{Script=Han}，。「]/u);
    assert.doesNotMatch(text, /[a-z]/i);
    const [, , , ...ours] = text.split('\n\n');
    const own = ours.join('').replace(shared, '');
    assert.equal((cast.language === 'zh-Hans' ? toSimplified : toTraditional)(own), own);
  });
});

test('Simplified guidance keeps 乾', async () => {
  const text = await guidance({ lineValues: [7, 7, 9, 7, 7, 7], language: 'zh-Hans' });
  assert.match(text, /《乾》九三爻辞说：“君子终日乾乾/);
  assert.doesNotMatch(text, /《干》/);
});

test('a Chinese verse that is not installed is said to be missing', async () => {
  const input = inputFor({ lineValues: [9, 8, 8, 8, 8, 8], language: 'zh-Hant' });
  const reading = await readingOf(input, (text) => text);
  const text = narrate({ ...reading, verse: { text: null, uncertain: false } }, chinese);
  assert.match(text.split('\n\n')[2], /尚未安裝/);
});

test('the question comes back as typed', async () => {
  const typed = [
    '我該不該換工作？「乾杯」之後',
    '头发 {0} $& $1 <b>&amp;</b>',
    'ok  👨‍👩‍👧\nשלום',
    '0',
  ];
  const questions = fc.oneof(
    fc.constantFrom(...typed),
    fc.string({ unit: 'grapheme', minLength: 1, maxLength: 60 }).map((text) => text.trim()),
  );
  await forAll(300, casts, questions, async (cast, question) => {
    assert.ok((await guidance({ ...cast, question })).includes(question));
  });
});

test('blank lines in a question add no paragraph, and a blank question is none', async () => {
  const lineValues = [7, 8, 7, 8, 7, 8];
  const text = await guidance({ lineValues, question: 'Stay?\r\n \r\n\nOr go?' });
  assert.equal(text.split('\n\n').length, 6);
  assert.ok(text.includes('“Stay?\nOr go?”'));
  assert.equal(await guidance({ lineValues, question: ' \n ' }), await guidance({ lineValues }));
});

test('a very long question is cut between characters, and the bound holds', () =>
  forAll(300, casts, fc.constantFrom('👨‍👩‍👧‍👦', '𠮷', 'é', 'x'), async (cast, character) => {
    const text = await guidance({ ...cast, question: character.repeat(20_000) });
    assert.ok(text.length <= MAX_GUIDANCE);
    assert.match(text, new RegExp(`[“「](?:${character}){50,}…[”」]`, 'u'));
  }));

test('all 450 passages are labelled, and 凶 is never labelled away', () => {
  assert.equal(PASSAGES.length, 450);
  for (const passage of PASSAGES) {
    const tenor = tenorOf(passage);
    // In 42.3, 凶事 is the occasion of a gift and not a verdict.
    if (/凶(?!事)/.test(passage.zh)) assert.match(tenor, /severe|divided/, passage.zh);
    if (tenor === 'divided') assert.match(passage.zh, /凶/);
    assert.equal(misfortuneFallsOn(passage) !== null, tenor === 'divided', passage.zh);
    if (/元吉|大吉/.test(passage.zh)) assert.doesNotMatch(tenor, /adverse|severe/, passage.zh);
  }
});

test('passages that keywords would misread', () => {
  const tenor = (hexagram, line) => tenorOf({ hexagram, line });
  assert.equal(tenor(28, 6), 'severe'); // 凶，无咎
  assert.equal(tenor(30, 4), 'severe'); // 焚如，死如，棄如
  assert.equal(tenor(32, 5), 'divided'); // 婦人吉，夫子凶
  assert.equal(tenor(49, 6), 'divided'); // 征凶，居貞吉
  assert.equal(tenor(42, 3), 'conditional'); // 益之用凶事，无咎
  assert.equal(tenor(40, 1), 'mild'); // 无咎
});

test('a severe text stays severe under any plate, topic and language', async () => {
  const grave = PASSAGES.filter((passage) => /severe|divided/.test(tenorOf(passage)));
  for (const passage of grave) {
    await forAll(25, casts, async (cast) => {
      const input = inputFor({ ...cast, lineValues: castLeadingTo(passage) });
      const conclusion = conclusionOf(await composeGuidance(input));
      assert.match(conclusion, cast.language === 'en' ? /misfortune/ : /凶/);
      const { outlook } = await readingOf(input, (text) => text);
      assert.match(outlook, tenorOf(passage) === 'severe' ? /refrain/ : /refrain|guarded/);
    });
  }
});

test('the conclusion says so when text and plate disagree, and not when they agree', async () => {
  const leanings = { favourable: 1, hardWon: 1, mild: 1, adverse: -1, severe: -1 };
  const seen = new Set();
  await forAll(900, casts, async (cast) => {
    const { leading, assessment } = await readingOf(inputFor(cast), (text) => text);
    const accord = leanings[leading.tenor] * leanings[assessment.verdict];
    if (Number.isNaN(accord)) return;
    seen.add(`${leanings[leading.tenor]} ${assessment.verdict}`);
    assert.equal(
      /^Text and plate disagree|^[經经]文[與与]卦[盤盘][並并]不一致/.test(
        conclusionOf(await guidance(cast)),
      ),
      accord < 0,
    );
  });
  assert.equal(seen.size, 4);
});

test('health, disputes and money say once whose advice settles them', () => {
  const advisers = {
    health: /doctor|[醫医]生/g,
    dispute: /lawyer|律[師师]/g,
    money: /adviser|[顧顾][問问]/g,
  };
  return forAll(200, casts, fc.constantFrom(...Object.keys(advisers)), async (cast, topic) => {
    const conclusion = conclusionOf(await guidance({ ...cast, topic }));
    assert.equal(conclusion.match(advisers[topic]).length, 1);
    if (topic === 'health') assert.doesNotMatch(conclusion, /timing|[應应]期/);
  });
});

test('every topic has counsel of its own', async () => {
  for (const language of LANGUAGES) {
    const cast = { lineValues: castLeadingTo({ hexagram: 24, line: 6 }), language };
    const texts = await Promise.all(TOPICS.map((topic) => guidance({ ...cast, topic })));
    assert.equal(new Set(texts.map(conclusionOf)).size, TOPICS.length);
  }
});

// Hexagram 1 is, bottom first: 子 Offspring, 寅 Wealth, 辰 Parents, 午 Officer,
// 申 Siblings, 戌 Parents (self).
const WORKED = [
  ['wood fed by month and day', '777777', '亥', '甲子', 'money', ['upheld', 'still'], 'favourable'],
  ['wood clashed by the month', '777777', '申', '甲子', 'money', ['broken'], 'adverse'],
  ['weak, still and void', '777777', '巳', '乙巳', 'money', ['unsupported', 'void'], 'adverse'],
  ['strong and void', '777777', '亥', '乙巳', 'money', ['supported', 'voidForNow'], 'favourable'],
  ['metal moves against wood', '777797', '亥', '己巳', 'money', ['attacked'], 'adverse'],
  ['water and wood move for fire', '997777', '寅', '甲寅', 'career', ['relayed'], 'favourable'],
  ['the source is checked', '977797', '亥', '癸酉', 'money', ['attacked', 'fedFeebly'], 'adverse'],
  ['子 changes to 丑', '977777', '亥', '癸酉', 'children', ['controlsInReturn'], 'adverse'],
  ['申 changes to 未', '777797', '酉', '乙丑', 'friends', ['generatesInReturn'], 'favourable'],
  ['寅 hidden under 亥', '877777', '卯', '甲子', 'money', ['hiddenAndFed'], 'favourable'],
  ['hidden, weak and void', '788888', '酉', '丁酉', 'parents', ['hiddenAndEmpty'], 'adverse'],
  ['hidden but strong', '887777', '亥', '甲子', 'money', ['hiddenButStrong'], 'favourable'],
];

for (const [name, lines, month, day, topic, kinds, verdict] of WORKED) {
  test(`the plate: ${name}`, async () => {
    const input = inputFor({ lineValues: [...lines].map(Number), month, day, topic });
    const { plate } = await readingOf(input, (text) => text);
    const assessment = assessPlate(plate, topic);
    const found = [...assessment.condition, ...assessment.action].map(({ kind }) => kind);
    for (const kind of kinds) assert.ok(found.includes(kind), `${kind} is not among ${found}`);
    assert.equal(assessment.verdict, verdict);
  });
}

test('every moving line is accounted for, and a disabled spirit is never favourable', () =>
  forAll(1500, casts, async (cast) => {
    const { plate, assessment, outlook } = await readingOf(inputFor(cast), (text) => text);
    const told = assessment.action.flatMap(({ lines }) => lines);
    for (const line of plate.lines) {
      if (line.moving) assert.ok(told.includes(line));
    }
    const own = plate.usefulSpiritHidden ? null : plate.lines[plate.usefulSpirit - 1];
    const broken = plate.useful.monthBreak && plate.useful.vigour === 'weak';
    if (broken || own?.changeEffect === 'controlsInReturn') {
      assert.notEqual(assessment.verdict, 'favourable');
      assert.notEqual(outlook, 'proceed');
    }
  }));
