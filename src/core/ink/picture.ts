import type { Ink } from './inks';
import type { Season } from './mood';
import type { Motif } from './subjects';

export const FRAME = { width: 360, height: 240 } as const;

export interface Mark extends Ink {
  path: string;
}

export interface Layer {
  /** Equal for equal layers, so that a growing picture can keep what it has drawn. */
  key: string;
  marks: readonly Mark[];
}

export interface Picture {
  width: number;
  height: number;
  composition: string;
  season?: Season;
  layers: readonly Layer[];
  motifs: readonly Motif[];
}
