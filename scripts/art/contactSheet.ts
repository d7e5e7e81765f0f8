// Draws the 64 verses of one hexagram side by side: tsx scripts/art/contactSheet.ts [hexagram]
import { loadVersesFrom, type Verse } from '../../src/content/verses';
import { FRAME, paintVerse } from '../../src/core/ink';
import { PALETTES } from '../../src/theme/palettes';
import { inkStyleOf, layersMarkup, type Scheme } from './markup';
import { photograph, type Plate } from './photograph';

const SIDE = 8;
const GAP = 20;

function sheetOf(verses: readonly Verse[], scheme: Scheme): Plate {
  const width = SIDE * (FRAME.width + GAP) + GAP;
  const height = SIDE * (FRAME.height + GAP) + GAP;
  const { paper, softInk } = PALETTES[scheme];
  const pictures = verses.map(({ from, to, subject, tenor }, index) => {
    const x = GAP + (index % SIDE) * (FRAME.width + GAP);
    const y = GAP + Math.floor(index / SIDE) * (FRAME.height + GAP);
    const ink = layersMarkup(
      paintVerse(from, to, subject, tenor).layers,
      inkStyleOf(scheme, `to${to}`),
    );
    const caption = `<text x="${FRAME.width / 2}" y="${FRAME.height + 8}">${from} to ${to}, ${tenor}</text>`;
    return `<g transform="translate(${x} ${y})">${ink}${caption}</g>`;
  });
  const style = `background:${paper};fill:${softInk};font:11px serif;text-anchor:middle`;
  const html = `<svg width="${width}" height="${height}" style="${style}">${pictures.join('')}</svg>`;
  return { path: `screenshots/verse-pictures-${scheme}.png`, html, width, height };
}

async function main() {
  const verses = await loadVersesFrom(Number(process.argv[2] ?? 1), 'zh-Hant');
  await photograph([sheetOf(verses, 'light'), sheetOf(verses, 'dark')]);
}

void main();
