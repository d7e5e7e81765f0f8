import { sha256 } from '../../../scripts/texts/files';

/** Holds a large output to the form in which it was verified. */
export const digestOf = (output: unknown) => sha256(JSON.stringify(output)).slice(0, 16);
