import { Text } from '@/components/ui';
import { usePlainWords } from '@/hooks/usePlainWords';
import { useWords } from '@/i18n';

/** What a line, or with 0 the judgment, means for someone who casts it. */
export function InPlainWords({ number, line }: { number: number; line: number }) {
  const { english } = useWords();
  const passage = usePlainWords(number).data?.passages[line];
  if (!passage?.plain) return null;
  return (
    <Text preset={english ? 'small' : 'body'} tone="softInk">
      {passage.plain}
    </Text>
  );
}
