import { InputError } from '../errors';
import { memo } from '../memo';
import { ACTIVITY_TABLE } from './activityTable';
import { type Step, STEPS } from './day';
import { words } from './stars';
import { YELLOW_PATH_STARS } from './starTable';

export type ActivityId = keyof typeof ACTIVITY_TABLE;
export const ACTIVITY_IDS = Object.keys(ACTIVITY_TABLE) as ActivityId[];

export interface ActivityRule {
  activityId: ActivityId;
  supportStars: string[];
  conflictStars: string[];
  withholdStars: string[];
  jianchuOk: Step[];
  jianchuBad: Step[];
  leaf: string;
}

const YELLOW_PATH = YELLOW_PATH_STARS.map(([name]) => name).join(' ');
const ALL_TABOO = '諸事皆忌';
const KEY_BRANCH_CLASHES = '月破 歲破';

export function parseActivity(activityId: string): ActivityId {
  if (ACTIVITY_IDS.includes(activityId as ActivityId)) return activityId as ActivityId;
  throw new InputError('activity', 'activityId', activityId, 'must be a known activity');
}

export const ruleFor = memo((activityId: ActivityId): ActivityRule => {
  const { support, conflicts, badSteps, withhold, heedsClashes, leaf } = ACTIVITY_TABLE[activityId];
  const clashes = heedsClashes ? KEY_BRANCH_CLASHES : '';
  return {
    activityId,
    supportStars: words(`${support} ${YELLOW_PATH}`),
    conflictStars: [...new Set(words(`${conflicts} ${ALL_TABOO} ${clashes}`))],
    withholdStars: words(withhold),
    jianchuOk: STEPS.filter((step) => !badSteps.includes(step)),
    jianchuBad: STEPS.filter((step) => badSteps.includes(step)),
    leaf,
  };
});
