import { cycleAt } from '../cyclic';

/** What common almanacs say of an activity. `forbidsMost` is a day of 諸事不宜 or 餘事勿取. */
const OPINIONS = ['silent', 'allows', 'forbids', 'forbidsMost'] as const;
export type Opinion = (typeof OPINIONS)[number];

// Today loads the table at start, so it is packed: two bits an opinion, three to a character.
const PER_CHARACTER = 3;
const ZERO = '0'.charCodeAt(0);

export function packOpinions(opinions: Opinion[]): string {
  let packed = '';
  for (let cell = 0; cell < opinions.length; cell += PER_CHARACTER) {
    const bits = opinions
      .slice(cell, cell + PER_CHARACTER)
      .reduce((sum, opinion, place) => sum | (OPINIONS.indexOf(opinion) << (2 * place)), 0);
    packed += String.fromCharCode(ZERO + bits);
  }
  return packed;
}

export function opinionAt(packed: string, cell: number): Opinion {
  const bits = packed.charCodeAt(Math.floor(cell / PER_CHARACTER)) - ZERO;
  return cycleAt(OPINIONS, bits >> (2 * (cell % PER_CHARACTER)));
}
