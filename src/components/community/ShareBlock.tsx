import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useState } from 'react';

import { troubleText } from '@/components/account/troubleText';
import { Across, Button, Column, Hairline, Notice, Sheet, Text, TextAction } from '@/components/ui';
import type { Reading } from '@/core/journal/records';
import { useWords } from '@/i18n';
import { type Trouble, troubleOf } from '@/services/api/errors';
import { shareReading, unshareReading, useWaitingWithdrawals } from '@/stores/sharing';

import { CastLine } from './CastLine';

function ShareTrouble({ trouble }: { trouble: Trouble }) {
  const words = useWords();
  const own = trouble === 'dailyLimit' || trouble === 'wrongSecret';
  const text = own ? words.t(`community.share.${trouble}`) : troubleText(words, trouble);
  return <Notice problem text={text} />;
}

function SharePreview({ reading, onClose }: { reading: Reading; onClose: () => void }) {
  const { t } = useWords();
  const {
    isPending: busy,
    error,
    mutate: run,
  } = useMutation({ mutationFn: (task: () => Promise<unknown>) => task() });
  const trouble = error && troubleOf(error);
  const { primaryHex, resultHex, question } = reading;
  return (
    <Sheet title={t('community.share.title')} onClose={onClose}>
      <Text>{t('community.share.preview')}</Text>
      <Column>
        <Hairline />
        <CastLine hex={primaryHex} resultHex={resultHex} question={question} />
        <Hairline />
      </Column>
      <Text preset="small" tone="softInk">
        {t('community.share.terms')}
      </Text>
      {trouble && <ShareTrouble trouble={trouble} />}
      <Button
        label={t('community.share.confirm')}
        disabled={busy}
        onPress={() => run(() => shareReading(reading).then(onClose))}
      />
    </Sheet>
  );
}

/** For a saved reading. */
export function ShareBlock({ reading }: { reading: Reading }) {
  const { t } = useWords();
  const [previewing, setPreviewing] = useState(false);
  const {
    isPending: busy,
    error,
    mutate: run,
  } = useMutation({ mutationFn: (task: () => Promise<unknown>) => task() });
  const trouble = error && troubleOf(error);
  const waiting = useWaitingWithdrawals(({ readingIds }) => readingIds.includes(reading.id));

  return (
    <Column gap={8}>
      {trouble && <ShareTrouble trouble={trouble} />}
      {waiting && !reading.shared && <Notice text={t('community.share.waiting')} />}
      {reading.shared ? (
        <Across wrap justify="space-evenly">
          <TextAction
            leads
            tone="softInk"
            label={t('community.share.shared')}
            onPress={() => router.push('/community')}
          />
          <TextAction
            label={t('community.share.withdraw')}
            onPress={() => run(() => unshareReading(reading.id))}
          />
        </Across>
      ) : (
        <TextAction
          label={t('community.share.action')}
          disabled={busy}
          onPress={() => setPreviewing(true)}
        />
      )}
      {previewing && <SharePreview reading={reading} onClose={() => setPreviewing(false)} />}
    </Column>
  );
}
