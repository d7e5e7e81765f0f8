import { useMutation } from '@tanstack/react-query';
import type { ComponentProps, ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Button, Column, Field } from '@/components/ui';
import { MAX_REFLECTION } from '@/core/journal/limits';
import { reflectionTextSchema } from '@/core/journal/records';
import { useWords } from '@/i18n';
import { announce } from '@/services/systemUi';

import { problemText } from './problemText';

interface ReflectionFormProps extends ComponentProps<typeof Field> {
  saveLabel: string;
  onSave: () => Promise<void>;
  /** Under the button. */
  children?: ReactNode;
}

export function ReflectionForm({ saveLabel, onSave, children, ...field }: ReflectionFormProps) {
  const words = useWords();
  const { mutate, isPending, error } = useMutation({
    mutationFn: onSave,
    onSuccess: () => announce(words.t('journal.reflection.saved')),
  });
  const problem = problemText(words, error, 'journal.saveFailed');
  return (
    <Column gap={12}>
      <Field multiline limit={MAX_REFLECTION} error={problem} style={styles.field} {...field} />
      <Button
        kind="outline"
        label={saveLabel}
        disabled={isPending || !reflectionTextSchema.safeParse(field.value).success}
        onPress={() => mutate()}
      />
      {children}
    </Column>
  );
}

const styles = StyleSheet.create({ field: { minHeight: 132 } });
