import { useMutation } from '@tanstack/react-query';

import { Across, Column, Notice, TextAction } from '@/components/ui';
import { useWords } from '@/i18n';
import { noteSignedOut } from '@/services/journal/leaving';

/** It stays, across restarts, until the user signs in or chooses not to. */
export function LapseNotice({ onSignIn }: { onSignIn?: () => void }) {
  const { t } = useWords();
  const { mutate } = useMutation({ mutationFn: noteSignedOut });
  return (
    <Column>
      <Notice problem text={t('account.troubles.unauthorized')} />
      <Across wrap gap={16}>
        {onSignIn && <TextAction label={t('account.signIn')} onPress={onSignIn} />}
        <TextAction tone="softInk" label={t('account.staySignedOut')} onPress={() => mutate()} />
      </Across>
    </Column>
  );
}
