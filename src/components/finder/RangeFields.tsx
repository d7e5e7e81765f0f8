import { useState } from 'react';

import { attempt, Choice, Column, faultMessage, Notice } from '@/components/ui';
import { DateField } from '@/components/ui/DateField';
import { type Range, RANGE_LENGTHS, rangeFrom, withEnd } from '@/core/almanac/ranges';
import { isoDate, parseDate } from '@/core/calendar/dates';
import { InputError } from '@/core/errors';
import { useWords } from '@/i18n';

const ENDS = ['first', 'last'] as const;

interface Edit {
  end: keyof Range;
  typed: string;
  /** A date passes through others as it is typed or spun, and those must not drag the far end. */
  before: Range;
  after: Range;
}

const isSame = (one: Range, other: Range) => one.first === other.first && one.last === other.last;

export function RangeFields({ range, onChange }: { range: Range; onChange: (to: Range) => void }) {
  const words = useWords();
  const { t } = words;
  const [lastEdit, setEdit] = useState<Edit | null>(null);
  const edit = lastEdit && isSame(lastEdit.after, range) ? lastEdit : null;
  const refusal = edit && attempt(() => parseDate(edit.typed));

  function type(end: keyof Range, typed: string) {
    const before = edit?.end === end ? edit.before : range;
    const day = attempt(() => parseDate(typed));
    const after = day instanceof InputError ? range : withEnd(before, end, day);
    setEdit({ end, typed, before, after });
    onChange(after);
  }

  return (
    <Column>
      {ENDS.map((end) => (
        <DateField
          key={end}
          mode="date"
          label={t(`almanac.finder.${end}`)}
          value={edit?.end === end ? edit.typed : isoDate(range[end])}
          onChange={(typed) => type(end, typed)}
        />
      ))}
      {edit && refusal instanceof InputError && (
        <Notice
          problem
          // A browser's field gives nothing for a date that is half typed, or for 30 February.
          text={edit.typed ? faultMessage(words, refusal) : t('almanac.finder.incomplete')}
        />
      )}
      <Choice
        label={t('almanac.finder.length')}
        options={RANGE_LENGTHS.map((days) => ({
          value: days,
          label: t('almanac.finder.days', { days }),
        }))}
        value={RANGE_LENGTHS.find((length) => isSame(rangeFrom(range.first, length), range))}
        onChange={(length) => {
          setEdit(null);
          if (length) onChange(rangeFrom(range.first, length));
        }}
      />
    </Column>
  );
}
