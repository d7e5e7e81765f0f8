import { useState } from 'react';
import { StyleSheet } from 'react-native';

import { personName } from '@/components/almanac/opinionWords';
import { Across, Column, goBack, Page, Row, Rows, Text, TextAction, Touch } from '@/components/ui';
import { useWords } from '@/i18n';
import { editDraft, isBegun, type Person, setConcerned, usePlanning } from '@/stores/planning';

import { PersonForm } from './PersonForm';

function PersonRow({ person, editable }: { person: Person; editable: boolean }) {
  const words = useWords();
  const { t } = words;
  const { id, label, animal, concerned } = person;
  const name = personName(words, person);
  return (
    <Across align="center" gap={16}>
      <Column fill>
        <Row
          typed="title"
          toggles
          title={name}
          note={concerned ? undefined : t('almanac.people.leftOut')}
          checked={concerned}
          onPress={() => setConcerned(id, !concerned)}
        />
      </Column>
      {editable && (
        <Touch
          aria-label={`${t('almanac.people.edit')} ${name}`}
          style={styles.edit}
          onPress={() => editDraft({ id, label, animal })}
        >
          <Text preset="small" tone="cinnabar">
            {t('almanac.people.edit')}
          </Text>
        </Touch>
      )}
    </Across>
  );
}

export function PeopleScreen() {
  const { t } = useWords();
  const people = usePlanning((planning) => planning.people);
  const draft = usePlanning((planning) => planning.draft);
  const halfWritten = isBegun(draft);
  // The others make way, or in a large family the form would open out of sight.
  const shown = people.filter(({ id }) => draft.id === null || id === draft.id);
  const [saves, setSaves] = useState(0);
  return (
    <Page back="/finder" title={t('almanac.people.title')} gap={8}>
      <Text preset="small" italic tone="softInk">
        {t('almanac.people.about')}
      </Text>
      <Rows>
        {shown.map((person) => (
          <PersonRow key={person.id} person={person} editable={!halfWritten} />
        ))}
      </Rows>
      {/* Made afresh for each person, so that one's birth date is not shown for the next. */}
      <PersonForm key={`${draft.id} ${saves}`} onDone={() => setSaves(saves + 1)} />
      {people.length > 0 && !halfWritten && (
        <TextAction label={t('almanac.people.toDates')} onPress={() => goBack('/finder')} />
      )}
    </Page>
  );
}

const styles = StyleSheet.create({ edit: { alignItems: 'flex-end' } });
