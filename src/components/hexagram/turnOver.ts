import widths from '@/content/generated/italic-widths.json';

/** In ems. It is also how far a line that turns over is indented. */
const EM_SPACE = '\u2003';
/** A break after a comma or the like is worth this many ems of unevenness. */
const PAUSE_BONUS = 3;

const widthOf = (text: string) =>
  [...text].reduce((sum, letter) => sum + ((widths as Record<string, number>)[letter] ?? 1), 0);

/**
 * Breaks a line of italic verse that is wider than `ems` into even parts, and indents all but the
 * first. React Native has no hanging indent, and its own breaks would strand single words.
 */
export function turnOver(line: string, ems: number): string[] {
  const parts = Math.ceil(widthOf(line) / ems);
  const words = line.split(' ');
  if (parts < 2 || words.length < 2) return [line];
  const even = widthOf(line) / parts;
  const cost = (head: string) =>
    widthOf(head) > ems
      ? Infinity
      : Math.abs(widthOf(head) - even) -
        (/[,;:.?!]$/.test(head) && /\S \S/.test(head) ? PAUSE_BONUS : 0);
  const head = words
    .slice(1)
    .map((_, index) => words.slice(0, index + 1).join(' '))
    .reduce((best, other) => (cost(other) < cost(best) ? other : best));
  return [head, ...turnOver(EM_SPACE + line.slice(head.length + 1), ems)];
}
