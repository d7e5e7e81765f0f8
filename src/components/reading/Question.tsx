import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Button, Column, Field, Text, TextAction, Touch } from '@/components/ui';
import { fitsWithin, MAX_QUESTION } from '@/core/journal/limits';
import { isShared } from '@/core/journal/posts';
import type { Reading } from '@/core/journal/records';
import { useWords } from '@/i18n';

/** A longer question is set smaller, and cut after a few lines, so that the answer stays in view. */
const SHORT = { latin: 70, chinese: 30 };
const MOST_LINES = 3;

export function Question({ question, onEdit }: { question: string | null; onEdit: () => void }) {
  const { t, english } = useWords();
  if (question === null) return <TextAction label={t('reading.question.add')} onPress={onEdit} />;
  const short = question.length <= SHORT[english ? 'latin' : 'chinese'];
  return (
    <Touch accessibilityHint={t('reading.question.hint')} onPress={onEdit} style={styles.question}>
      <Text
        typed
        italic
        align="center"
        preset={short ? 'subhead' : 'small'}
        numberOfLines={short ? undefined : MOST_LINES}
      >
        {question}
      </Text>
    </Touch>
  );
}

interface QuestionFormProps {
  reading: Reading;
  /** A link's reading has nowhere but the journal to keep a question. */
  savesIt: boolean;
  onChange: (question: string | null, onStored?: () => void) => void;
  onClose: () => void;
}

export function QuestionForm({ reading, savesIt, onChange, onClose }: QuestionFormProps) {
  const { t } = useWords();
  const [typed, setTyped] = useState(reading.question ?? '');
  const question = typed.trim() || null;
  const fits = fitsWithin(typed, MAX_QUESTION);
  const changed = fits && question !== reading.question;

  // Leaving the page keeps what was typed; only Cancel gives it up.
  const closed = useRef(false);
  const leave = useEffectEvent(() => changed && !closed.current && onChange(question));
  useEffect(() => () => void leave(), []);

  function close() {
    closed.current = true;
    onClose();
  }
  const finish = () => (changed ? onChange(question, close) : fits && close());

  const notes = [
    savesIt && t('reading.question.savesIt'),
    reading.guidance !== null && t('reading.question.outdates'),
    isShared(reading) && t('reading.question.withdraws'),
  ].filter(Boolean);
  return (
    <Column gap={16}>
      <Field
        autoFocus
        multiline
        italic
        preset="subhead"
        label={t('reading.question.label')}
        limit={MAX_QUESTION}
        value={typed}
        returnKeyType="done"
        submitBehavior="blurAndSubmit"
        onChangeText={setTyped}
        onSubmitEditing={finish}
      />
      {notes.length > 0 && (
        <Text preset="small" tone="softInk">
          {notes.join(t('common.sentenceGap'))}
        </Text>
      )}
      <Column gap={4}>
        <Button label={t('common.done')} disabled={!fits} onPress={finish} />
        <TextAction tone="softInk" label={t('common.cancel')} onPress={close} />
      </Column>
    </Column>
  );
}

const styles = StyleSheet.create({ question: { paddingBottom: 8 } });
