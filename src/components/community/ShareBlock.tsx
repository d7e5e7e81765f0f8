import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useState } from 'react';

import { troubleText } from '@/components/account/troubleText';
import { Across, Button, Column, Notice, Section, Sheet, Text, TextAction } from '@/components/ui';
import { asPosted, MAX_POSTS_OF_AN_ADDRESS } from '@/core/api';
import { isShared, POST_LIFE_DAYS } from '@/core/journal/posts';
import type { Reading } from '@/core/journal/records';
import { useWords } from '@/i18n';
import { troubleOf } from '@/services/api/errors';
import { shareReading, unshareReading, useWaitingWithdrawals } from '@/stores/sharing';

import { CastLine } from './CastLine';

const REFUSALS = ['dailyLimit', 'wrongSecret', 'sharingOff', 'blocked', 'removed'] as const;

function ShareTrouble({ error }: { error: Error }) {
  const words = useWords();
  const trouble = troubleOf(error);
  const refusal = REFUSALS.find((each) => each === trouble);
  const text = refusal ? words.t(`community.share.${refusal}`) : troubleText(words, trouble);
  return <Notice problem text={text} />;
}

function SharePreview({ reading, onClose }: { reading: Reading; onClose: () => void }) {
  const { t } = useWords();
  const post = useMutation({ mutationFn: () => shareReading(reading) });
  const { primaryHex, resultHex, question } = reading;
  return (
    <Sheet title={t('community.share.title')} onClose={onClose}>
      {(close) => (
        <>
          <Column>
            <Text>{t('community.share.preview')}</Text>
            <CastLine hex={primaryHex} resultHex={resultHex} question={asPosted(question ?? '')} />
            <Text preset="small" tone="softInk">
              {t('community.share.terms', { days: POST_LIFE_DAYS, most: MAX_POSTS_OF_AN_ADDRESS })}
            </Text>
          </Column>
          <Section title={t('community.rules.title')}>
            <Text preset="small">{t('community.rules.text')}</Text>
          </Section>
          {post.error && <ShareTrouble error={post.error} />}
          <Button
            label={t('community.share.confirm')}
            disabled={post.isPending}
            onPress={() => post.mutate(undefined, { onSuccess: close })}
          />
        </>
      )}
    </Sheet>
  );
}

/** For a saved reading. */
export function ShareBlock({ reading }: { reading: Reading }) {
  const { t } = useWords();
  const [previewing, setPreviewing] = useState(false);
  const withdrawal = useMutation({ mutationFn: () => unshareReading(reading.id) });
  const waiting = useWaitingWithdrawals(({ readingIds }) => readingIds.includes(reading.id));
  const shared = isShared(reading);

  return (
    <Column gap={8}>
      {withdrawal.error && <ShareTrouble error={withdrawal.error} />}
      {waiting && !shared && <Notice text={t('community.share.waiting')} />}
      {shared ? (
        <Across wrap justify="space-evenly">
          <TextAction
            leads
            tone="softInk"
            label={t('community.share.shared')}
            onPress={() => router.push('/community')}
          />
          <TextAction
            label={t('community.share.withdraw')}
            disabled={withdrawal.isPending}
            onPress={() => withdrawal.mutate()}
          />
        </Across>
      ) : (
        <TextAction
          label={t('community.share.action')}
          disabled={withdrawal.isPending}
          onPress={() => setPreviewing(true)}
        />
      )}
      {previewing && <SharePreview reading={reading} onClose={() => setPreviewing(false)} />}
    </Column>
  );
}
