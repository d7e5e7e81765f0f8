import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';
import { Converter } from 'opencc-js';

import { LANGUAGES } from '../../src/content/language';
import { loadPlainWords } from '../../src/content/plainWords';
import { tellPlate } from '../../src/content/plate';
import { shadeOf, tenorOf } from '../../src/content/tenor';
import { loadVerse } from '../../src/content/verses';
import { hexagramText } from '../../src/content/zhouyi';
import { readGuidance } from '../../src/core/guidanceText';
import { HEXAGRAM_NUMBERS, hexagramsOf, stillLinesOf } from '../../src/core/hexagrams';
import { MAX_GUIDANCE } from '../../src/core/journal/records';
import { passagesToRead } from '../../src/core/leadingText';
import { isMedical, TOPICS } from '../../src/core/plate/topics';
import { composeGuidance } from '../guidance/compose';
import { counselOn } from '../guidance/counsel';
import { misfortuneFallsOn } from '../guidance/divided';

const SHANGHAI = { castAt: '2027-01-06T01:30:00.000Z', utcOffset: 480 };
const digits = (lines) => [...lines].map(Number);

async function guidance(cast) {
  const input = { question: null, topic: null, language: 'en', ...SHANGHAI, ...cast };
  const answer = await composeGuidance(input);
  return { ...answer, parts: readGuidance(answer.text) };
}

const paragraphsOf = ({ counsel, closing }) =>
  [...counsel, ...Object.values(closing)].flatMap(({ paragraphs }) => paragraphs);

const casts = fc.record({
  lineValues: fc.array(fc.constantFrom(6, 7, 7, 7, 8, 8, 8, 9), { minLength: 6, maxLength: 6 }),
  castAt: fc
    .date({ min: new Date('2026-01-01'), max: new Date('2029-01-01'), noInvalidDate: true })
    .map((at) => at.toISOString()),
  utcOffset: fc.constant(480),
  topic: fc.constantFrom(null, ...TOPICS),
  language: fc.constantFrom(...LANGUAGES),
});

const forAll = (numRuns, ...rest) => fc.assert(fc.asyncProperty(...rest), { seed: 24, numRuns });

const PASSAGES = HEXAGRAM_NUMBERS.flatMap((hexagram) => {
  const { judgment, lines } = hexagramText(hexagram, 'zh-Hant');
  return [judgment, ...lines].map(({ zh }, line) => ({ hexagram, line, zh }));
});

/** A cast whose leading text is this judgment or line. */
const castLeadingTo = ({ hexagram, line }) =>
  stillLinesOf(hexagram).map((value, index) =>
    index + 1 === line || line === 7 ? (value === 7 ? 9 : 6) : value,
  );

test('it opens with the headline and the three voices, and is the same each time', () =>
  forAll(600, casts, async (cast) => {
    const { text, voices, parts } = await guidance(cast);
    const { lineValues, language, topic } = cast;
    const [leading] = passagesToRead(lineValues);
    const { primaryHex, resultHex } = hexagramsOf(lineValues);
    const { headline, gist } = (await loadPlainWords(leading.hexagram, language)).passages[
      leading.line
    ];
    const plate = tellPlate(cast, language);
    const verse = await loadVerse(primaryHex, resultHex ?? primaryHex, language);

    assert.ok(text.startsWith(`${headline}\n`));
    assert.deepEqual(voices, { text: tenorOf(leading), plate: plate.verdict, verse: verse.tenor });
    assert.deepEqual(parts.voices.text.paragraphs, [gist]);
    assert.deepEqual(parts.voices.plate.paragraphs, [plate.line]);
    if (!isMedical(topic)) assert.deepEqual(parts.voices.verse.paragraphs, [verse.gist]);
    for (const paragraph of paragraphsOf(parts)) {
      assert.match(paragraph, /^[^\sa-z].+[.?!。？！”」]$/);
    }
    assert.doesNotMatch(text, /undefined|\bnull\b|NaN|[{}<>*#_"']| {2}|\.\.|。。|，。|：。|: \./);
    assert.equal((await guidance(cast)).text, text);
  }));

test('its reasons repeat neither the plain words nor the classical text', () =>
  forAll(300, casts, async (cast) => {
    const [{ hexagram, line }] = passagesToRead(cast.lineValues);
    const { plain } = (await loadPlainWords(hexagram, cast.language)).passages[line];
    const { judgment, lines } = hexagramText(hexagram, cast.language);
    const reasons = JSON.stringify((await guidance(cast)).parts.closing);
    assert.ok(!reasons.includes(plain));
    assert.ok(!reasons.includes((lines[line - 1] ?? judgment).en));
  }));

// What would be heard as each answer, written apart from the wording that it checks.
const GO =
  /the signs are with you|take heart|(?:is|are) for it|stands in your way|nothing in the cast forbids|worth looking for|reason to hope|with confidence|raises no objection|[時时][勢势]相助：|且放[寬宽]心|有利，其|都有利|只要照|[沒没]有阻止此行|值得去找|抱[著着]希望|放心[應应]考|卦中不[見见]阻/i;
const STOP =
  /do not press on|take warning|[當当]知警惕：|take this seriously|against this journey|do not sign on the present|do not count on passing|not on the present course|不宜[強强]求：|不可[輕轻]忽：|此行不利|不宜[簽签]字，收|不能指望考上|沒有可等|没有可等/i;

test('no sentence on the whole answer contradicts the outlook, over 6,000 casts', async () => {
  const seen = new Set();
  await forAll(6000, casts, async (cast) => {
    const { text, outlook, voices, parts } = await guidance(cast);
    const [leading, companion] = passagesToRead(cast.lineValues);
    const tenors = Object.values(voices);
    seen.add(`${voices.text} ${outlook}`);

    if (tenors.includes('adverse') || (companion && shadeOf(companion) === 'severe')) {
      assert.notEqual(outlook, 'proceed');
    }
    if (shadeOf(leading) === 'severe') assert.equal(outlook, 'refrain');
    // The headline and the counsel are the text's, so they must not urge what the outlook forbids.
    if (outlook === 'refrain') assert.match(shadeOf(leading), /severe|adverse|waiting/);
    if (outlook === 'proceed') assert.doesNotMatch(shadeOf(leading), /waiting|divided/);

    const { plain } = (await loadPlainWords(leading.hexagram, cast.language)).passages[
      leading.line
    ];
    const counsel = [plain, ...Object.values(counselOn(leading, cast.language))];
    const gist =
      companion &&
      (await loadPlainWords(companion.hexagram, cast.language)).passages[companion.line].gist;
    const whole = [parts.verdict, ...paragraphsOf(parts)]
      .filter((paragraph) => !counsel.includes(paragraph))
      .join('\n')
      .replace(gist, '');
    assert.equal(GO.test(whole), outlook === 'proceed', text);
    assert.equal(STOP.test(whole), outlook === 'refrain', text);
    // A day is then named only for the difficulty.
    if (outlook === 'refrain' && voices.plate !== 'adverse')
      assert.doesNotMatch(parts.closing.when.paragraphs[0], /\d/);

    if (cast.language !== 'en') return;
    const overruled =
      outlook === 'guarded' && voices.text !== 'adverse' && tenors.includes('adverse');
    if (overruled && ['career', 'money', 'wife', 'dispute', null].includes(cast.topic)) {
      assert.match(parts.counsel[0].paragraphs[1], /whatever you do/);
    }
    const named = /: (.*) (?:is|are) (against|for) it/.exec(parts.verdict);
    if (!named) return;
    const side = named[2] === 'for' ? 'favourable' : 'adverse';
    for (const [voice, tenor] of Object.entries(voices)) {
      assert.equal(
        named[1].includes(voice) || named[1].includes('all three'),
        tenor === side,
        text,
      );
    }
  });
  assert.deepEqual([...seen].sort(), [
    'adverse guarded',
    'adverse refrain',
    'favourable guarded',
    'favourable proceed',
    'mixed guarded',
    'mixed proceed',
    'mixed refrain',
  ]);
});

test('a ruinous verse is heard: 968879 for a career', async () => {
  const { outlook, voices, parts } = await guidance({
    lineValues: digits('968879'),
    topic: 'career',
  });
  assert.equal(voices.verse, 'adverse');
  assert.notEqual(outlook, 'proceed');
  assert.match(parts.verdict, /verse.* against it|all three/);
  assert.match(parts.counsel[0].paragraphs[1], /verse.*whatever you do/);
});

test('a bad sign on the plate is not called good: 687976 for a home', async () => {
  const castAt = '2026-04-12T01:30:00.000Z';
  const { outlook, text } = await guidance({ lineValues: digits('687976'), topic: 'home', castAt });
  assert.notEqual(outlook, 'proceed');
  assert.doesNotMatch(text, GO);
});

test('a severe text says misfortune under any plate, topic and language', async () => {
  for (const passage of PASSAGES.filter((ref) => shadeOf(ref) === 'severe')) {
    await forAll(15, casts, async (cast) => {
      const { outlook, parts } = await guidance({ ...cast, lineValues: castLeadingTo(passage) });
      assert.equal(outlook, 'refrain');
      assert.match(parts.verdict, /misfortune|凶/);
    });
  }
});

test('the one text that warns against staying is not told to stop', async () => {
  const { parts } = await guidance({ lineValues: castLeadingTo({ hexagram: 60, line: 2 }) });
  assert.equal(parts.verdict, 'Take warning: the text warns of misfortune.');
  for (const topic of ['travel', 'home']) {
    const { parts } = await guidance({
      lineValues: castLeadingTo({ hexagram: 60, line: 2 }),
      topic,
    });
    assert.doesNotMatch(JSON.stringify(parts.counsel), STOP);
  }
});

test('a subject with no counsel of its own is advised by the shade of its text', async () => {
  // 24.1 is favourable and 5.2 hard won, and neither cast is a refrain.
  for (const topic of ['travel', 'lost', 'return-wife', 'examination', 'home']) {
    const closings = new Set();
    for (const passage of [
      { hexagram: 24, line: 1 },
      { hexagram: 5, line: 2 },
    ]) {
      const { text, parts } = await guidance({ lineValues: castLeadingTo(passage), topic });
      closings.add(parts.counsel[0].paragraphs[0].split('. ').at(-1));
      for (const unfit of Object.values(counselOn(passage, 'en'))) assert.ok(!text.includes(unfit));
    }
    assert.equal(closings.size, 2, topic);
  }
});

test('another’s illness has counsel for the asker apart from the patient’s', async () => {
  const headings = async (topic) =>
    (await guidance({ lineValues: digits('988888'), topic })).parts.counsel.map(
      ({ heading }) => heading,
    );
  assert.deepEqual(await headings('illness-parents-long'), [
    'For you, at their side',
    'For the one who is ill',
  ]);
  assert.deepEqual(await headings('illness-self-long'), ['For trouble and health']);
});

test('no outlook leaves out safety, for a partner or for someone missing', () =>
  forAll(200, casts, fc.constantFrom('relationship', 'return-children'), async (cast, topic) => {
    const { text } = await guidance({ ...cast, topic, language: 'en' });
    assert.match(text, /where you are not safe|raise the alarm/);
  }));

test('no two passages give the same counsel, on any kind of topic', async () => {
  for (const topic of ['career', 'wife', 'dispute', 'lost', 'home']) {
    const counsels = new Set();
    for (const passage of PASSAGES) {
      const { parts } = await guidance({ lineValues: castLeadingTo(passage), topic });
      counsels.add(JSON.stringify(parts.counsel));
    }
    assert.equal(counsels.size, PASSAGES.length, topic);
  }
});

test('a date gives real days, and a cast without one gives its branch', async () => {
  const cast = { lineValues: digits('988888'), topic: 'career', question: null, language: 'en' };
  const when = ({ text }) => /\n\nWhen\n(.*)/.exec(text)[1];
  assert.match(when(await guidance(cast)), /days: \d+, \d+ January/);
  const undated = await composeGuidance({ ...cast, monthBranch: '丑', dayPillar: '乙酉' });
  assert.match(when(undated), /[子丑寅卯辰巳午未申酉戌亥] \w+ days/);
});

test('an illness or a pregnancy gets a doctor, and neither a date nor a death', () =>
  forAll(600, casts, fc.constantFrom(...TOPICS.filter(isMedical)), async (cast, topic) => {
    const { text, voices, parts } = await guidance({ ...cast, topic });
    if (voices.verse !== 'favourable')
      assert.match(parts.voices.verse.paragraphs[0], /prognosis|病情/);
    assert.match(text, /doctor|就[醫医]|[醫医][生師师]/);
    assert.doesNotMatch(text, /\d/);
    assert.doesNotMatch(parts.verdict, /against it|不利/);
    assert.doesNotMatch(
      parts.closing.why.paragraphs[0],
      /going badly|good end|ruinous|[結结]局|[敗败]亡/,
    );
    // A happy verse may tell of an escape from death.
    assert.doesNotMatch(
      text.replace(parts.voices.verse.paragraphs[0], ''),
      /\b(death|dies?|dying|fatal)\b|[喪丧]命|身亡|死亡|[難难]逃一死/i,
    );
  }));

test('each language keeps to its own script', () => {
  const toSimplified = Converter({ from: 'tw', to: 'cn' });
  return forAll(600, casts, async (cast) => {
    const { text } = await guidance(cast);
    // The plate names branches by their characters.
    const prose = text.replace(/[子丑寅卯辰巳午未申酉戌亥]/g, '');
    if (cast.language === 'en') return assert.doesNotMatch(prose, /[\p{Script=Han}，。「]/u);
    assert.doesNotMatch(text, /[a-z]/i);
    // What the guarded simplifier keeps on purpose, and the names of hexagrams.
    const own = text.replace(/《.*?》|[乾覆著徵藉]/g, '');
    if (cast.language === 'zh-Hans') assert.equal(toSimplified(own), own);
  });
});

test('Simplified guidance keeps 乾', async () => {
  const { text } = await guidance({ lineValues: digits('779777'), language: 'zh-Hans' });
  assert.match(text, /《乾》九三/);
});

test('the question comes back as typed, on one line, and adds no section', async () => {
  const typed = [
    '我該不該換工作？「乾杯」之後',
    '头发 {topic} $& $1 <b>&amp;</b>',
    'ok  👨‍👩‍👧 שלום',
    '0',
  ];
  await forAll(100, casts, fc.constantFrom(...typed), async (cast, question) => {
    assert.ok((await guidance({ ...cast, question })).text.includes(question));
  });
  const lineValues = digits('787878');
  const unasked = await guidance({ lineValues });
  const { text, parts } = await guidance({ lineValues, question: 'Stay?\r\n \r\n\nOr go?' });
  assert.ok(text.includes('“Stay? Or go?”'));
  assert.deepEqual(parts.counsel, unasked.parts.counsel);
});

test('a very long question is cut between characters, and the bound holds', () =>
  forAll(100, casts, fc.constantFrom('👨‍👩‍👧‍👦', '𠮷', 'é', 'x'), async (cast, character) => {
    const { text } = await guidance({ ...cast, question: character.repeat(20_000) });
    assert.ok(text.length <= MAX_GUIDANCE);
    assert.match(text, new RegExp(`[“「](?:${character}){50,}…[”」]`, 'u'));
  }));

test('all 450 passages are labelled, and 凶 is never labelled away', () => {
  assert.equal(PASSAGES.length, 450);
  for (const passage of PASSAGES) {
    const shade = shadeOf(passage);
    // In 42.3, 凶事 is the occasion of a gift and not a verdict.
    if (/凶(?!事)/.test(passage.zh)) assert.match(shade, /severe|divided/, passage.zh);
    if (shade === 'divided') assert.match(passage.zh, /凶/);
    assert.equal(misfortuneFallsOn(passage) !== null, shade === 'divided', passage.zh);
    if (/元吉|大吉/.test(passage.zh)) assert.notEqual(tenorOf(passage), 'adverse', passage.zh);
  }
});

test('passages that keywords would misread', () => {
  const shade = (hexagram, line) => shadeOf({ hexagram, line });
  assert.equal(shade(28, 6), 'severe'); // 凶，无咎
  assert.equal(shade(30, 4), 'severe'); // 焚如，死如，棄如
  assert.equal(shade(32, 5), 'divided'); // 婦人吉，夫子凶
  assert.equal(shade(49, 6), 'divided'); // 征凶，居貞吉
  assert.equal(shade(42, 3), 'conditional'); // 益之用凶事，无咎
  assert.equal(shade(40, 1), 'mild'); // 无咎
});
