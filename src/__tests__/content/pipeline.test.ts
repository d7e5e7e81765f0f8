import { existsSync, readFileSync, rmSync } from 'node:fs';
import { join } from 'node:path';

import { writeIfChanged } from '../../../scripts/texts/files';
import { coverageOf } from '../../../scripts/texts/fonts';
import { GENERATED_TEXTS, WRITING } from '../../../scripts/texts/paths';
import { buildTexts } from '../../../scripts/texts/pipeline';
import { scratchFolder } from './scratch';

jest.setTimeout(120_000);

/** A project with only these files, and an empty folder for its verse sources. */
function project(files: Record<string, string> = {}) {
  const root = scratchFolder(files);
  const location = scratchFolder();
  const warn = jest.fn();
  return {
    root,
    warn,
    build: (release = false) => buildTexts({ root, location, release, warn }),
    generated: (name: string) =>
      JSON.parse(readFileSync(join(root, GENERATED_TEXTS, name), 'utf8')),
  };
}

describe('the text build', () => {
  it('says that the verse sources are missing and goes on with the English', async () => {
    const { build, generated, warn } = project({
      [`${WRITING}/verses/01.txt`]: '\ufeff1? | One / Two\r\n\r\n2 = 1>1\r\n3 = 1>3',
    });
    await build();
    expect(warn).toHaveBeenCalledWith(expect.stringContaining('not installed'));
    const verse = { hant: null, hans: null, english: ['One', 'Two'], uncertain: true };
    expect(generated('verses/verses-01.json').slice(0, 3)).toMatchObject([
      verse,
      verse,
      { ...verse, english: [], uncertain: false },
    ]);
  });

  it('stops a release without them, before writing anything', async () => {
    const { build, root } = project();
    await expect(build(true)).rejects.toThrow('not installed');
    expect(existsSync(join(root, GENERATED_TEXTS))).toBe(false);
  });

  it('rewrites only what a change touches', async () => {
    const { build, root } = project();
    await build();
    expect(await build()).toEqual([]);

    writeIfChanged(join(root, WRITING, 'verses/02.txt'), '1 | One');
    expect(await build()).toEqual([
      `${GENERATED_TEXTS}/verses/verses-02.json`,
      `${GENERATED_TEXTS}/search/verses-english.json`,
    ]);

    rmSync(join(root, GENERATED_TEXTS, 'zhouyi.json'));
    expect(await build()).toEqual([`${GENERATED_TEXTS}/zhouyi.json`]);

    writeIfChanged(join(root, 'app/index.tsx'), "'鑫'");
    writeIfChanged(join(root, 'src/__tests__/sample.ts'), "'淼'");
    expect(await build()).toEqual([
      'assets/generated/serif-hant.ttf',
      'assets/generated/serif-hans.ttf',
    ]);
    const drawn = coverageOf(readFileSync(join(root, 'assets/generated/serif-hans.ttf')));
    expect([drawn('鑫'), drawn('淼')]).toEqual([true, false]);
  });

  it('takes a gloss from the occurrence, then the passage, then the book', async () => {
    const { build, generated } = project({
      [`${WRITING}/gloss/characters.yaml`]: '乾: [qián, book, 書]',
      [`${WRITING}/gloss/passages.yaml`]:
        "'1.3': { 乾: [qián, passage, 段], 乾2: [qián, second, 後] }",
    });
    await build();
    const senses = (name: string, line: number) =>
      generated(`library/${name}.json`)
        .gloss.lines[line].map(({ sense }: { sense: string }) => sense)
        .filter(Boolean);
    expect(senses('study-01-en', 2)).toEqual(['passage', 'second']);
    expect(senses('study-01-zh-Hans', 2)).toEqual(['段', '后']);
    expect(senses('study-21-en', 3)).toEqual(['book']);
  });

  it('names every malformed file', async () => {
    const poem =
      '{ collection: qianjiashi, chapter: 無此詩, author: 無名, title: 詩, poet: 人, period: 唐 }';
    const { build } = project({
      [`${WRITING}/zhouyi/03.yaml`]: '{ name: a, pinyin: b, judgment: c, image: d, lines: [e] }',
      [`${WRITING}/vocabulary/stems.yaml`]: '甲: [unclosed',
      [`${WRITING}/verses/04.txt`]: '1 | One\n65 | Two',
      [`${WRITING}/verses/05.txt`]: '1 | One\n1 | Again',
      [`${WRITING}/library/06.zh-Hant.yaml`]: `{ essay: 文, pairing: 文, commentary: { judgment: 文, lines: [一, 二, 三, 四, 五, 六] }, poem: ${poem} }`,
    });
    await expect(build()).rejects.toThrow(
      /zhouyi\/03\.yaml[^]*stems\.yaml[^]*04\.txt: line 2[^]*verse 5>1 a second time[^]*06\.zh-Hant\.yaml: qianjiashi has 0 poems/,
    );
  });
});
