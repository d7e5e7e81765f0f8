import { useState } from 'react';

import { Across, Column, Text, TextAction } from '@/components/ui';
import { wallClockIn } from '@/core/calendar/zones';
import type { Reflection } from '@/core/journal/records';
import { useWords } from '@/i18n';
import type { Edit } from '@/services/journal/drafts';
import { deleteReflection } from '@/services/journal/writing';
import { beginEdit, dropEdit, saveEdit, typeEdit } from '@/stores/journalWriting';
import { useTimeZone } from '@/stores/settings';

import { ConfirmDeletion } from './ConfirmDeletion';
import { ReflectionForm } from './ReflectionForm';

export function SavedReflection({ reflection }: { reflection: Reflection }) {
  const { t, date, time } = useWords();
  const [deleting, setDeleting] = useState(false);
  const written = wallClockIn(new Date(reflection.createdAt), useTimeZone());
  return (
    <Column>
      <Text typed selectable>
        {reflection.text}
      </Text>
      {reflection.rescued && (
        <Text preset="caption" italic tone="softInk">
          {t('journal.rescued.reflection')}
        </Text>
      )}
      <Across wrap align="center" justify="space-between">
        <Text preset="caption" tone="softInk">
          {`${date(written.day)} · ${time(written.minutes)}`}
        </Text>
        <Across gap={16}>
          <TextAction label={t('journal.reflection.edit')} onPress={() => beginEdit(reflection)} />
          <TextAction
            tone="softInk"
            label={t('journal.reflection.delete')}
            onPress={() => setDeleting(true)}
          />
        </Across>
      </Across>
      {deleting && (
        <ConfirmDeletion
          of="reflection"
          onDelete={() => deleteReflection(reflection.id)}
          onClose={() => setDeleting(false)}
        />
      )}
    </Column>
  );
}

interface EditedReflectionProps {
  readingId: string;
  id: string;
  edit: Edit;
}

export function EditedReflection({ readingId, id, edit }: EditedReflectionProps) {
  const { t } = useWords();
  const [discarding, setDiscarding] = useState(false);
  const drop = async () => dropEdit(readingId, id);
  return (
    <ReflectionForm
      label={t('journal.reflection.editing')}
      value={edit.text}
      onChangeText={(text) => typeEdit(readingId, id, { ...edit, text })}
      saveLabel={t('journal.reflection.saveChanges')}
      onSave={() => saveEdit(readingId, id, edit)}
    >
      <TextAction
        tone="softInk"
        label={t('common.cancel')}
        onPress={edit.text === edit.original ? drop : () => setDiscarding(true)}
      />
      {discarding && (
        <ConfirmDeletion of="changes" onDelete={drop} onClose={() => setDiscarding(false)} />
      )}
    </ReflectionForm>
  );
}
