import { useMutation, useQuery } from '@tanstack/react-query';
import { useState } from 'react';

import { problemText } from '@/components/journal/problemText';
import { QuestionList } from '@/components/journal/QuestionList';
import { tallyText } from '@/components/journal/tallyText';
import { Button, Column, Notice, Sheet, Text, TextAction } from '@/components/ui';
import { useWords } from '@/i18n';
import {
  acceptUnclaimed,
  discardUnclaimed,
  type Unclaimed,
} from '@/services/journal/signedOutWriting';
import { catchUp } from '@/stores/background';
import { journalQueries } from '@/stores/journal';

interface Question {
  what: Unclaimed;
  sentences: string[];
  questions: string[];
}

interface QuestionSheetProps extends Question {
  accountId: string;
  onClose: () => void;
}

function QuestionSheet({ accountId, what, sentences, questions, onClose }: QuestionSheetProps) {
  const words = useWords();
  const { t } = words;
  const { mutate, isPending, error } = useMutation({
    mutationFn: (accept: boolean) => (accept ? acceptUnclaimed : discardUnclaimed)(accountId, what),
    onSuccess: () => void catchUp(),
  });
  const problem = problemText(words, error, 'account.troubles.storage');
  return (
    <Sheet title={t(`account.unclaimed.${what}.title`)} onClose={onClose}>
      {(close) => (
        <>
          {sentences.map((sentence) => (
            <Text key={sentence}>{sentence}</Text>
          ))}
          <QuestionList questions={questions} />
          {problem && <Notice problem text={problem} />}
          <Column gap={8}>
            {[true, false].map((accept) => (
              <Button
                key={String(accept)}
                kind={accept ? 'outline' : 'danger'}
                label={t(`account.unclaimed.${what}.${accept ? 'accept' : 'discard'}`)}
                disabled={isPending}
                onPress={() => mutate(accept, { onSuccess: close })}
              />
            ))}
            <TextAction tone="softInk" label={t('account.unclaimed.later')} onPress={close} />
          </Column>
        </>
      )}
    </Sheet>
  );
}

/** Asks about what was done on this device while signed out. None of it is sent until accepted. */
export function UnclaimedWriting({ accountId }: { accountId: string }) {
  const words = useWords();
  const { t } = words;
  const { entries, changes } = useQuery(journalQueries.unclaimed).data ?? {};
  const [asked, setAsked] = useState<Question | null>(null);

  const open: Question[] = [];
  if (entries) {
    const sentences = [t('account.unclaimed.entries.text', { count: entries.count })];
    open.push({ what: 'entries', sentences, questions: entries.questions });
  }
  if (changes) {
    const sentences = (['written', 'removed'] as const).flatMap((kind) => {
      const what = tallyText(words, changes[kind]);
      return what ? [t(`account.unclaimed.changes.${kind}`, { what })] : [];
    });
    open.push({ what: 'changes', sentences, questions: changes.questions });
  }

  return (
    <>
      {open.map((question) => (
        <Notice
          key={question.what}
          problem
          text={t(`account.unclaimed.${question.what}.notice`)}
          action={{
            label: t(`account.unclaimed.${question.what}.review`),
            onPress: () => setAsked(question),
          }}
        />
      ))}
      {asked && <QuestionSheet {...asked} accountId={accountId} onClose={() => setAsked(null)} />}
    </>
  );
}
