import { useState } from 'react';

import { Row } from '@/components/ui';
import { useAccount } from '@/hooks/useAccount';
import { type MessageKey, useWords, type Words, wordsIn } from '@/i18n';
import { announce } from '@/services/systemUi';
import { useDevice } from '@/stores/settings';

import { DeleteDataSheet, type Holder } from './DeleteDataSheet';

const inWords = ({ t, english }: Words, sentences: MessageKey[]) =>
  sentences.map((key) => t(key)).join(english ? ' ' : '');

export function DeleteDataRow() {
  const words = useWords();
  const { account, isKept } = useAccount();
  const [asking, setAsking] = useState<Holder | null>(null);
  const [outcome, setOutcome] = useState<MessageKey[]>([]);

  function onDeleted(sentences: MessageKey[]) {
    setAsking(null);
    setOutcome(sentences);
    announce(inWords(wordsIn(useDevice.getState().language), sentences));
  }

  return (
    <>
      <Row
        tone="cinnabar"
        title={words.t('account.data.title')}
        note={inWords(words, outcome) || undefined}
        onPress={() => setAsking({ accountId: account?.id ?? null, isKept })}
      />
      {asking && (
        <DeleteDataSheet {...asking} onDeleted={onDeleted} onClose={() => setAsking(null)} />
      )}
    </>
  );
}
