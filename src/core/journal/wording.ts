import { MAX_REPLACED, type Reading, type Reflection } from './records';

function digest(text: string, seed = 0): number {
  let hash = 0x811c9dc5 ^ seed;
  for (let at = 0; at < text.length; at++) {
    hash = Math.imul(hash ^ text.charCodeAt(at), 0x9e3779b1);
    hash ^= hash >>> 15;
  }
  return hash >>> 0;
}

/** The same UUID (version 8) for the same name on every device. Stored ids depend on it. */
export function idDerivedFrom(name: string): string {
  const hex = [1, 2, 3, 4]
    .map((seed) => digest(`${seed} ${name}`, seed).toString(16).padStart(8, '0'))
    .join('');
  return hex.replace(/^(.{8})(.{4}).(.{3}).(.{3})/, '$1-$2-8$3-8$4-');
}

/** What its user wrote in a record. */
export const wordingOf = (record: Reading | Reflection) =>
  record.kind === 'reading' ? record.question : record.text;

/** Salted with a time that no tombstone keeps, so that it cannot confirm a guess at deleted text. */
export const fingerprintOf = (record: Reading | Reflection) =>
  digest(`${record.createdAt} ${wordingOf(record) ?? ''}`);

/** The `replaces` of a version made from this one. */
export const replacing = (record: Reading | Reflection) =>
  [...new Set([...(record.replaces ?? []), fingerprintOf(record)])].slice(-MAX_REPLACED);
