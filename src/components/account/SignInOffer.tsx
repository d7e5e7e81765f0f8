import { useMutation, useQuery } from '@tanstack/react-query';

import { Button, Column, EmptyState, Notice, Text } from '@/components/ui';
import { signInAppearance } from '@/core/api';
import { useWords } from '@/i18n';
import { prepareSignInPage } from '@/services/account/signInPage';
import { session } from '@/services/api';
import { troubleOf } from '@/services/api/errors';
import { loadAccount } from '@/stores/account';
import { syncNow } from '@/stores/sync';
import { useTheme } from '@/theme';

import { troubleText } from './troubleText';

export function SignInOffer({ server, isKept }: { server: string; isKept: boolean }) {
  const words = useWords();
  const { t, language } = words;
  const { scheme } = useTheme();
  const page = useQuery({
    queryKey: ['signInPage', server, language, scheme],
    queryFn: () => prepareSignInPage(server, signInAppearance(language, scheme)),
    gcTime: 0,
  });
  const signIn = useMutation({
    async mutationFn() {
      const outcome = await page.data?.();
      // Each attempt has a challenge of its own.
      void page.refetch();
      if (!outcome || outcome === 'closed') return null;
      if (typeof outcome === 'string') return outcome;
      await session.begin(outcome);
      await loadAccount();
      void syncNow();
      return null;
    },
  });
  const trouble = signIn.error && troubleOf(signIn.error);
  const hitch = signIn.data;

  const pageProblem = page.isError ? 'unprepared' : trouble === 'unauthorized' ? 'refused' : hitch;
  const problem = pageProblem
    ? t(`account.page.${pageProblem}`)
    : trouble && troubleText(words, trouble);

  return (
    <Column gap={12}>
      <EmptyState
        mark={t('common.marks.journal')}
        title={t('account.invitation.title')}
        text={t(isKept ? 'account.invitation.textKept' : 'account.invitation.text')}
      />
      {problem && <Notice problem text={problem} />}
      <Button
        label={t('account.invitation.action')}
        disabled={signIn.isPending || page.isFetching || !page.data}
        onPress={() => signIn.mutate()}
      />
      <Text preset="small" tone="softInk" align="center">
        {t('account.invitation.caveat')}
      </Text>
    </Column>
  );
}
