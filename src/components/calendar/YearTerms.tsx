import { glossary, Rows, Section, termTitle, Text } from '@/components/ui';
import { useZoneName } from '@/components/zone/useZoneName';
import { termsOfYear } from '@/core/calendar/solarTerms';
import { wallClockIn } from '@/core/calendar/zones';
import { useWords } from '@/i18n';

import { DayLink } from './DayLink';
import { shortDate } from './monthWords';

export function YearTerms({ year, tz }: { year: number; tz: string }) {
  const words = useWords();
  const { t } = words;
  const zone = useZoneName(tz);
  const terms = termsOfYear(year).map((term) => ({ ...term, local: wallClockIn(term.at, tz) }));
  const anyDiffers = terms.some(({ day, local }) => local.day !== day);

  return (
    <Section title={t('calendar.termsOf', { year })} terms={glossary('solarTerm')} gap={4}>
      <Text preset="small" italic tone="softInk">
        {t(anyDiffers ? 'calendar.localAndChina' : 'calendar.localTimes', { zone })}
      </Text>
      <Rows>
        {terms.map(({ name, day, local }) => (
          <DayLink
            key={name}
            day={day}
            name={termTitle(words, ['solarTerms', name])}
            when={`${shortDate(words, local.day)} · ${words.time(local.minutes)}`}
            note={local.day === day ? '' : t('calendar.inChina', { date: shortDate(words, day) })}
          />
        ))}
      </Rows>
    </Section>
  );
}
