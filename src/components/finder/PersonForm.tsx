import { useState } from 'react';

import { LunarSource } from '@/components/calendar/LunarSource';
import { Across, Button, Choice, Field, Section, Text, TextAction } from '@/components/ui';
import { animalOfBirth } from '@/core/calendar/lunar';
import { fitsWithin } from '@/core/journal/limits';
import { BRANCHES } from '@/core/sexagenary';
import { useWords } from '@/i18n';
import {
  editDraft,
  isBegun,
  MAX_LABEL,
  NO_DRAFT,
  removePerson,
  savePerson,
  usePlanning,
} from '@/stores/planning';
import { useLayout } from '@/theme';

export function PersonForm({ onDone }: { onDone: () => void }) {
  const { t, term } = useWords();
  const { cramped } = useLayout();
  const draft = usePlanning((planning) => planning.draft);
  const { id, label, animal } = draft;
  const [refused, setRefused] = useState(false);

  function save() {
    setRefused(animal === null);
    if (animal === null || !fitsWithin(label, MAX_LABEL)) return;
    savePerson(id, label, animal);
    onDone();
  }

  return (
    <Section title={t(id ? 'almanac.people.editTitle' : 'almanac.people.addTitle')}>
      <Field
        label={t('almanac.people.label')}
        placeholder={t('almanac.people.examples')}
        value={label}
        limit={MAX_LABEL}
        enterKeyHint="done"
        onChangeText={(typed) => editDraft({ label: typed })}
      />
      <Text preset="label">{t('almanac.people.animal')}</Text>
      <Choice
        label={t('almanac.people.animal')}
        perLine={cramped ? 2 : 4}
        options={BRANCHES.map((value) => ({ value, label: term('branches', value).name }))}
        value={animal}
        onChange={(chosen) => editDraft({ animal: chosen })}
      />
      <LunarSource
        offer={t('almanac.people.fromBirth')}
        label={t('almanac.people.born')}
        note={t('almanac.people.birthNote')}
        onDay={(day) => editDraft({ animal: animalOfBirth(day) })}
      />
      {refused && animal === null && (
        <Text role="alert" preset="small" tone="cinnabar">
          {t('almanac.people.noAnimal')}
        </Text>
      )}
      <Button label={t(id ? 'almanac.people.save' : 'almanac.people.add')} onPress={save} />
      {isBegun(draft) && (
        <Across wrap justify="space-between">
          <TextAction
            tone="softInk"
            label={t('common.cancel')}
            onPress={() => {
              editDraft(NO_DRAFT);
              onDone();
            }}
          />
          {!!id && (
            <TextAction label={t('almanac.people.remove')} onPress={() => removePerson(id)} />
          )}
        </Across>
      )}
    </Section>
  );
}
