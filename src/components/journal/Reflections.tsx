import { type ComponentProps, Fragment, useEffect } from 'react';

import { type Field, Hairline, Section } from '@/components/ui';
import { useOpenJournal } from '@/hooks/useOpenJournal';
import { useWords } from '@/i18n';
import { loadDraft, useDrafts } from '@/stores/journalDrafts';
import { reflectionsOn } from '@/stores/journalEntries';
import { saveReflection, typeReflection } from '@/stores/journalWriting';

import { Opening } from './Opening';
import { ReflectionForm } from './ReflectionForm';
import { EditedReflection, SavedReflection } from './ReflectionViews';

interface ReflectionsProps {
  readingId: string;
  fieldRef: ComponentProps<typeof Field>['ref'];
}

export function Reflections({ readingId, fieldRef }: ReflectionsProps) {
  const { t } = useWords();
  const { status, saved } = useOpenJournal(({ status, records }) => ({
    status,
    saved: new Map(reflectionsOn(readingId, records.values()).map((one) => [one.id, one])),
  }));
  const draft = useDrafts((drafts) => drafts[readingId]);
  useEffect(() => void loadDraft(readingId), [readingId]);
  // An edit stays on the page even if its reflection is deleted elsewhere.
  const ids = [...new Set([...saved.keys(), ...Object.keys(draft?.edits ?? {})])];

  return (
    <Section title={t('journal.reflections')}>
      {status !== 'open' && <Opening status={status} />}
      {ids.map((id) => {
        const [reflection, edit] = [saved.get(id), draft?.edits[id]];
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
          ref={fieldRef}
          hideLabel
          label={t('journal.reflection.new')}
          placeholder={t('journal.reflection.prompt')}
          value={draft.text}
          onChangeText={(text) => typeReflection(readingId, text)}
          saveLabel={t('journal.reflection.add')}
          onSave={() => saveReflection(readingId, draft.text)}
        />
      )}
    </Section>
  );
}
