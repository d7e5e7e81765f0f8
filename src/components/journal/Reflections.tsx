import type { UseQueryResult } from '@tanstack/react-query';
import { Fragment, useEffect } from 'react';

import { Column, Hairline } from '@/components/ui';
import type { Reflection } from '@/core/journal/records';
import { useWords } from '@/i18n';
import { loadDraft, useDrafts } from '@/stores/journalDrafts';
import { saveReflection, typeReflection } from '@/stores/journalWriting';

import { Opening } from './Opening';
import { ReflectionForm } from './ReflectionForm';
import { EditedReflection, SavedReflection } from './ReflectionViews';

interface ReflectionsProps {
  readingId: string;
  saved: UseQueryResult<Reflection[]>;
}

export function Reflections({ readingId, saved }: ReflectionsProps) {
  const { t } = useWords();
  const draft = useDrafts((drafts) => drafts[readingId]);
  const isLoaded = !!draft;
  useEffect(() => void (isLoaded || loadDraft(readingId)), [readingId, isLoaded]);
  const byId = new Map(saved.data?.map((one) => [one.id, one]));
  // An edit stays on the page even if its reflection is deleted elsewhere.
  const ids = [...new Set([...byId.keys(), ...Object.keys(draft?.edits ?? {})])];

  return (
    <Column gap={12}>
      {!saved.data && <Opening of={saved} />}
      {ids.map((id) => {
        const [reflection, edit] = [byId.get(id), draft?.edits[id]];
        return (
          <Fragment key={id}>
            {edit && <EditedReflection readingId={readingId} id={id} edit={edit} />}
            {!edit && reflection && <SavedReflection reflection={reflection} />}
            <Hairline />
          </Fragment>
        );
      })}
      {draft && (
        <ReflectionForm
          hideLabel
          label={t('journal.reflection.new')}
          placeholder={t('journal.reflection.prompt')}
          value={draft.text}
          onChangeText={(text) => typeReflection(readingId, text)}
          saveLabel={t('journal.reflection.add')}
          onSave={() => saveReflection(readingId, draft.text)}
        />
      )}
    </Column>
  );
}
