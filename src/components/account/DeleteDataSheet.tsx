import { useMutation } from '@tanstack/react-query';
import { router } from 'expo-router';
import type { ComponentProps } from 'react';

import { Confirm } from '@/components/ui';
import { type MessageKey, useWords } from '@/i18n';
import { withdrawBeforeErasing } from '@/services/journal/leaving';
import { useAccountState } from '@/stores/account';
import { deleteDeviceData } from '@/stores/leaving';

import { useAccountDeletion } from './useAccountDeletion';
import { useLossWarning } from './useLossWarning';

/** As it stood when the question was asked. */
export interface Holder {
  accountId: string | null;
  /** The journal is an account's, which is not signed in. */
  isKept: boolean;
}

interface DeleteDataSheetProps extends Holder {
  /** With the sentences that say what is gone and what is not. */
  onDeleted: (outcome: MessageKey[]) => void;
  onClose: () => void;
}

type Action = ComponentProps<typeof Confirm>['actions'][number];

/** The account goes first, then the posts, then the device's data. Any failure stops the rest. */
export function DeleteDataSheet({ accountId, isKept, onDeleted, onClose }: DeleteDataSheetProps) {
  const { t } = useWords();
  const warning = useLossWarning('everything');
  const account = useAccountDeletion();
  const deleted = useAccountState((state) => state.deleted) && accountId !== null;
  const posts = useMutation({ mutationFn: withdrawBeforeErasing });
  const device = useMutation({ mutationFn: deleteDeviceData });

  function accountOutcome(): MessageKey[] {
    if (accountId === null) return isKept ? ['account.data.accountStays'] : [];
    if (useAccountState.getState().deleted) return ['account.remove.done'];
    return [account.mayBeGone ? 'account.data.accountUnknown' : 'account.data.accountStays'];
  }

  function erase(...more: MessageKey[]) {
    const outcome: MessageKey[] = ['account.data.deleted', ...accountOutcome(), ...more];
    device.mutate(undefined, { onSuccess: () => onDeleted(outcome) });
  }
  const deleteHere = () => posts.mutate(undefined, { onSuccess: () => erase() });

  function problem() {
    if (!device.isError && !posts.isError) return account.problem ?? warning;
    const failure = t(device.isError ? 'account.data.notAllErased' : 'account.data.stillPublic');
    return deleted ? t('account.data.afterAccount', { failure }) : failure;
  }

  const danger = (label: MessageKey, onPress: () => void): Action => ({
    label: t(label),
    kind: 'danger',
    disabled: account.isPending || posts.isPending || device.isPending,
    onPress,
  });
  const hasAccount = !deleted && (accountId !== null || isKept);
  const actions = [
    danger(hasAccount ? 'account.data.deviceOnly' : 'account.data.confirm', deleteHere),
  ];
  if (hasAccount && accountId !== null && !account.isRefused) {
    const withAccount = () => account.mutate(accountId, { onSuccess: deleteHere });
    actions.push(danger('account.data.withAccount', withAccount));
  } else if (hasAccount) {
    const signIn = () => {
      onClose();
      router.push('/account');
    };
    actions.push({ label: t('account.data.signInFirst'), kind: 'outline', onPress: signIn });
  }
  if (posts.isError) {
    actions.push(danger('account.data.anyway', () => erase('account.data.leftPublic')));
  }

  const text = !hasAccount ? 'text' : accountId === null ? 'textKept' : 'textSignedIn';
  return (
    <Confirm
      title={t('account.data.question')}
      text={t(`account.data.${text}`)}
      problem={problem()}
      actions={actions}
      onClose={onClose}
    />
  );
}
