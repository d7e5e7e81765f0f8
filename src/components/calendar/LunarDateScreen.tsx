import { router } from 'expo-router';
import { useState } from 'react';

import { dateWithWeekday } from '@/components/almanac/wording';
import {
  Column,
  glossary,
  Notice,
  OptionSheet,
  Page,
  Row,
  Rows,
  Section,
  Text,
} from '@/components/ui';
import { type Anniversary, nextOccurrences } from '@/core/calendar/anniversaries';
import { isoDate } from '@/core/calendar/dates';
import { lunarDateOf } from '@/core/calendar/lunar';
import { useWords, type Words } from '@/i18n';

import { LunarSource } from './LunarSource';

const OCCURRENCES = 5;
const COUNTS = { month: 12, day: 30 };
type Part = keyof typeof COUNTS;

/** Says how the day on which a date is kept differs from it, if it does. */
function departure({ t }: Words, sought: Anniversary, day: number): string {
  const kept = lunarDateOf(day);
  return [
    kept.leap !== sought.leap && t('calendar.lunar.noLeap'),
    kept.day !== sought.day && t('calendar.lunar.noThirtieth'),
  ]
    .filter(Boolean)
    .join(t('common.sentenceGap'));
}

/** The date stays out of the address, since it is often someone's birthday. */
export function LunarDateScreen({ today }: { today: number }) {
  const words = useWords();
  const { t } = words;
  const [sought, setSought] = useState(lunarDateOf(today));
  const [choosing, setChoosing] = useState<Part | null>(null);
  const days = nextOccurrences(sought, today, OCCURRENCES);
  const nameOf = (part: Part, value: number) =>
    words[part === 'month' ? 'lunarMonth' : 'lunarDay']({ ...sought, leap: false, [part]: value });

  return (
    <Page back="/calendar" title={t('calendar.lunar.title')} gap={8}>
      <Column>
        <Rows>
          {(['month', 'day'] as const).map((part) => (
            <Row
              key={part}
              title={t(`calendar.lunar.${part}`)}
              value={nameOf(part, sought[part])}
              onPress={() => setChoosing(part)}
            />
          ))}
          <Row
            toggles
            title={t('calendar.lunar.leap')}
            checked={sought.leap}
            onPress={() => setSought({ ...sought, leap: !sought.leap })}
          />
        </Rows>
        <LunarSource
          offer={t('calendar.lunar.fromDate')}
          label={t('calendar.lunar.date')}
          onDay={(day) => setSought(lunarDateOf(day))}
        />
      </Column>
      <Section title={words.lunarDate(sought)} terms={glossary('lunarDate', 'leapMonth')}>
        <Rows>
          {days.map((day) => (
            <Row
              key={day}
              title={dateWithWeekday(words, day)}
              note={departure(words, sought, day)}
              onPress={() => router.push(`/day/${isoDate(day)}`)}
            />
          ))}
        </Rows>
        {days.length < OCCURRENCES && <Notice text={t('calendar.lunar.ends')} />}
        <Text preset="small" italic tone="softInk">
          {t('calendar.lunar.rule')}
        </Text>
      </Section>
      {choosing && (
        <OptionSheet
          title={t(`calendar.lunar.${choosing}`)}
          options={Array.from({ length: COUNTS[choosing] }, (_, index) => ({
            value: index + 1,
            label: nameOf(choosing, index + 1),
          }))}
          value={sought[choosing]}
          onChoose={(value) => setSought({ ...sought, [choosing]: value })}
          onClose={() => setChoosing(null)}
        />
      )}
    </Page>
  );
}
