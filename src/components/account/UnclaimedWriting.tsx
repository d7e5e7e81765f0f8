import { useMutation, useQuery } from '@tanstack/react-query';
import { useState } from 'react';

import { problemText } from '@/components/journal/problemText';
import { QuestionList } from '@/components/journal/QuestionList';
import { tallyText } from '@/components/journal/tallyText';
import { Button, Column, Notice, Sheet, Text, TextAction } from '@/components/ui';
import { useWords } from '@/i18n';
import { answerUnclaimed, type Unclaimed } from '@/services/journal/signedOutWriting';
import { catchUp } from '@/stores/background';
import { journalQueries } from '@/stores/journal';

interface Question {
  what: Unclaimed;
  /** Each with the user's own texts that it speaks of. */
  parts: { sentence: string; texts: string[] }[];
}

interface QuestionSheetProps extends Question {
  accountId: string;
  onClose: () => void;
}

function QuestionSheet({ accountId, what, parts, onClose }: QuestionSheetProps) {
  const words = useWords();
  const { t } = words;
  const { mutate, isPending, error } = useMutation({
    mutationFn: (accept: boolean) => answerUnclaimed(accountId, what, accept),
    onSuccess: () => void catchUp(),
  });
  const problem = problemText(words, error, 'account.troubles.storage');
  return (
    <Sheet title={t(`account.unclaimed.${what}.title`)} onClose={onClose}>
      {(close) => (
        <>
          {parts.map(({ sentence, texts }) => (
            <Column key={sentence} gap={4}>
              <Text>{sentence}</Text>
              <QuestionList questions={texts} />
            </Column>
          ))}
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
    const sentence = t('account.unclaimed.entries.text', { count: entries.count });
    open.push({ what: 'entries', parts: [{ sentence, texts: entries.texts }] });
  }
  if (changes) {
    const parts = (['written', 'removed'] as const).flatMap((kind) => {
      const what = tallyText(words, changes[kind]);
      const sentence = t(`account.unclaimed.changes.${kind}`, { what });
      return what ? [{ sentence, texts: changes[kind].texts }] : [];
    });
    open.push({ what: 'changes', parts });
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
