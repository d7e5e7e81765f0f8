import { foldStep } from './fold';
import { libraryStep } from './library';
import { namesStep } from './names';
import { readingsStep } from './readings';
import type { Step } from './step';
import { versesStep } from './verses';
import { vocabularyStep } from './vocabulary';
import { zhouyiStep } from './zhouyi';
import { zonesStep } from './zones';

/** Each step turns sources and our writing into files. The fonts are then cut to fit what they show. */
export const STEPS: Step[] = [
  zhouyiStep,
  vocabularyStep,
  versesStep,
  libraryStep,
  readingsStep,
  namesStep,
  foldStep,
  zonesStep,
];
