import { useState } from 'react';

import { Across, Column, Field, OptionSheet, Text, TextAction } from '@/components/ui';
import { useWords } from '@/i18n';
import { type Entry, type EntryFilter, hexagramCounts } from '@/services/journal/entries';
import { useLayout } from '@/theme';

interface JournalFiltersProps {
  entries: Entry[];
  /** How many the filter leaves, in words. */
  shown: string;
  filter: EntryFilter;
  onChange: (filter: EntryFilter) => void;
}

export function JournalFilters({ entries, shown, filter, onChange }: JournalFiltersProps) {
  const { t, hexagramName } = useWords();
  const { cramped } = useLayout();
  const [choosing, setChoosing] = useState(false);
  const labelOf = (hexagram: number | null) =>
    hexagram === null ? t('journal.allHexagrams') : `${hexagram} · ${hexagramName(hexagram)}`;

  return (
    <Column>
      <Field
        hideLabel
        label={t('journal.search')}
        placeholder={t(cramped ? 'journal.searchShort' : 'journal.search')}
        inputMode="search"
        autoCapitalize="none"
        autoCorrect={false}
        clearButtonMode="while-editing"
        value={filter.search}
        onChangeText={(search) => onChange({ ...filter, search })}
      />
      <Across wrap align="center" justify="space-between">
        <Text role="status" preset="small" tone="softInk">
          {shown}
        </Text>
        <TextAction
          label={filter.hexagram === null ? t('journal.filter') : labelOf(filter.hexagram)}
          onPress={() => setChoosing(true)}
        />
      </Across>
      {choosing && (
        <OptionSheet
          title={t('journal.filter')}
          text={t('journal.filterNote')}
          options={[[null, entries.length] as const, ...hexagramCounts(entries)].map(
            ([value, count]) => ({
              value,
              label: labelOf(value),
              note: t('journal.entryCount', { count }),
            }),
          )}
          value={filter.hexagram}
          onChoose={(hexagram) => onChange({ ...filter, hexagram })}
          onClose={() => setChoosing(false)}
        />
      )}
    </Column>
  );
}
