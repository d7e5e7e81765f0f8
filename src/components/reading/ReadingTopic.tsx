import { useMutation } from '@tanstack/react-query';

import { Notice } from '@/components/ui';
import { useReading } from '@/hooks/useReading';
import { useWords } from '@/i18n';

import { TopicSwitch } from './TopicSheet';

export function ReadingTopic({ id }: { id: string }) {
  const { reading, setTopic } = useReading(id);
  const change = useMutation({ mutationFn: setTopic });
  const { t } = useWords();
  return (
    <>
      <TopicSwitch value={reading?.topic ?? null} onChoose={change.mutate} />
      {change.isError && <Notice problem text={t('reading.saveFailed')} />}
    </>
  );
}
