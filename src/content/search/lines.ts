import type { Language } from '../language';
import { hexagramText } from '../zhouyi';
import { hexagramsCalled } from './names';

const BY_NUMBER = /^(.+?)[\s,]*line\s*(\d)$/i;
const BY_LABEL =
  /^(.+?)[\s,之]*([初上用][九六]|[九六][二三四五]|[初二三四五上]爻)(?:爻?[辭辞]|爻)?$/;
/** The character that gives a label's place, from the first line to the seventh text. */
const PLACES = '初二三四五上用';

/** The line cited in “24.1”, “Return line 1” or 復卦初九. Null if the query is no citation. */
export function linesCited(typed: string, language: Language) {
  const query = typed
    .normalize('NFKC')
    .trim()
    .replace(/^(\d+)[.:](\d)$/, '$1 line $2');
  const [, name = '', cited = ''] = BY_NUMBER.exec(query) ?? BY_LABEL.exec(query) ?? [];
  const numbers = hexagramsCalled(name);
  if (numbers.length === 0) return null;
  const pos = Number(cited) || [...PLACES].findIndex((place) => cited.includes(place)) + 1;
  return numbers.flatMap((number) => {
    const line = hexagramText(number, language).lines[pos - 1];
    return line && (!/[九六]/.test(cited) || line.label === cited) ? [{ number, pos, line }] : [];
  });
}
