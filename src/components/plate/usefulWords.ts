import { tellPlate } from '@/content/plate';
import { targetOf, TOPICS } from '@/core/plate/topics';
import type { Plate } from '@/core/plate/types';
import type { Words } from '@/i18n';

export const plateSummary = ({ language }: Words, plate: Plate) =>
  tellPlate(
    {
      lineValues: plate.lines.map((line) => line.value),
      monthBranch: plate.monthBranch,
      dayPillar: `${plate.dayStem}${plate.dayBranch}`,
      topic: TOPICS.find((topic) => targetOf(topic) === plate.useful.target) ?? null,
    },
    language,
  ).account;
