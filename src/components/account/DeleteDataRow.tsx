import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';

import { Confirm, Row } from '@/components/ui';
import { useAccount } from '@/hooks/useAccount';
import { useWords, wordsIn } from '@/i18n';
import { troubleOf } from '@/services/api/errors';
import { announce } from '@/services/systemUi';
import { deleteAccount, deleteDeviceData, withdrawBeforeDeleting } from '@/stores/leaving';
import { useDevice } from '@/stores/settings';

import { troubleText } from './troubleText';
import { useUnsentWarning } from './useUnsentWarning';

function DeleteDataSheet({ onDeleted, onClose }: { onDeleted: () => void; onClose: () => void }) {
  const words = useWords();
  const { t } = words;
  const { account } = useAccount();
  const {
    isPending: busy,
    error,
    mutate: run,
  } = useMutation({ mutationFn: (task: () => Promise<unknown>) => task() });
  const trouble = error && troubleOf(error);
  const [stillPublic, setStillPublic] = useState(false);
  const warning = useUnsentWarning();
  const failure =
    trouble && (stillPublic ? t('account.data.stillPublic') : troubleText(words, trouble));

  async function erase() {
    await deleteDeviceData();
    onDeleted();
  }

  const deleting = (withAccount: boolean) => () =>
    run(async () => {
      setStillPublic(false);
      await withdrawBeforeDeleting({ withAccount }).catch((error: unknown) => {
        setStillPublic(!withAccount);
        throw error;
      });
      if (withAccount) await deleteAccount();
      await erase();
    });

  const choices = account
    ? [
        { label: t('account.data.deviceOnly'), onPress: deleting(false) },
        { label: t('account.data.withAccount'), onPress: deleting(true) },
      ]
    : [{ label: t('account.data.confirm'), onPress: deleting(false) }];
  if (stillPublic) choices.push({ label: t('account.data.anyway'), onPress: () => run(erase) });

  return (
    <Confirm
      title={t('account.data.question')}
      text={t(account ? 'account.data.textSignedIn' : 'account.data.text')}
      problem={failure ?? (account && warning)}
      actions={choices.map((choice) => ({ ...choice, kind: 'danger', disabled: busy }))}
      onClose={onClose}
    />
  );
}

export function DeleteDataRow() {
  const { t } = useWords();
  const [stage, setStage] = useState<'idle' | 'asking' | 'deleted'>('idle');

  function onDeleted() {
    setStage('deleted');
    announce(wordsIn(useDevice.getState().language).t('account.data.deleted'));
  }

  return (
    <>
      <Row
        tone="cinnabar"
        title={t('account.data.title')}
        note={stage === 'deleted' ? t('account.data.deleted') : undefined}
        onPress={() => setStage('asking')}
      />
      {stage === 'asking' && (
        <DeleteDataSheet onDeleted={onDeleted} onClose={() => setStage('idle')} />
      )}
    </>
  );
}
