import { randomInt } from 'node:crypto';

import { digest } from '../hashes';

export const USERNAME_LENGTH = { min: 2, max: 64 };

const USERNAME = new RegExp(
  `^[\\p{L}\\p{M}\\p{N} ._@+'’·-]{${USERNAME_LENGTH.min},${USERNAME_LENGTH.max}}$`,
  'u',
);

/** Forgives the full-width letters of a Chinese keyboard and the space that autocomplete adds. */
export const tidyUsername = (typed: string) => typed.normalize('NFKC').trim().replace(/\s+/g, ' ');

/** Some letters and marks draw nothing, such as the Hangul filler U+3164. */
export const isUsername = (username: string) =>
  USERNAME.test(username) &&
  /[\p{L}\p{N}]/u.test(username) &&
  !/\p{Default_Ignorable_Code_Point}/u.test(username);

/** The library knows users by email address, so each name has one that can never receive mail. */
export const loginOf = (username: string) =>
  `${digest(username.toLowerCase().replaceAll('’', "'"))}@almanac.invalid`;

/** Crockford's base 32, which has no I, L, O or U. */
const CODE_ALPHABET = '0123456789ABCDEFGHJKMNPQRSTVWXYZ';

/** 100 random bits, in five groups of four. */
export function newRecoveryCode(): string {
  const character = () => CODE_ALPHABET[randomInt(CODE_ALPHABET.length)];
  const group = () => Array.from({ length: 4 }, character).join('');
  return Array.from({ length: 5 }, group).join('-');
}

export const isRecoveryCode = (text: string) => /^([0-9A-Z]{4}-){4}[0-9A-Z]{4}$/.test(text);

export const recoveryHashOf = (typed: string) =>
  digest(
    typed
      .normalize('NFKC')
      .toUpperCase()
      .replace(/[^0-9A-Z]/g, '')
      .replace(/O/g, '0')
      .replace(/[IL]/g, '1'),
  );
