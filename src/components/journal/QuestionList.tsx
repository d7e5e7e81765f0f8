import { Column, Text } from '@/components/ui';
import { useWords } from '@/i18n';

const MOST_SHOWN = 5;

/** The first few of the user's own texts that a decision is about. */
export function QuestionList({ questions }: { questions: string[] }) {
  const { t } = useWords();
  if (questions.length === 0) return null;
  return (
    <Column gap={4}>
      {questions.slice(0, MOST_SHOWN).map((question, index) => (
        <Text key={index} typed italic preset="small" numberOfLines={2}>
          {question}
        </Text>
      ))}
      {questions.length > MOST_SHOWN && (
        <Text preset="small" tone="softInk">
          {t('journal.andMore', { count: questions.length - MOST_SHOWN })}
        </Text>
      )}
    </Column>
  );
}
