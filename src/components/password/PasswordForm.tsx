import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';

import { troubleText } from '@/components/account/troubleText';
import { Button, Field, Notice, Row, Text } from '@/components/ui';
import { ATTEMPT_MINUTES, isPassword, PASSWORD_LENGTH, type PasswordRequest } from '@/core/api';
import { useWords, type Words } from '@/i18n';
import { api } from '@/services/api';
import { type Trouble, troubleOf } from '@/services/api/errors';

import type { Renewal } from './NewCode';

function problemText(words: Words, trouble: Trouble) {
  const { t } = words;
  if (trouble === 'offline') return t('password.unanswered');
  if (trouble !== 'tooManyAttempts') return troubleText(words, trouble);
  return t('password.tooManyAttempts', { minutes: ATTEMPT_MINUTES });
}

export function PasswordForm({ onRenewed }: { onRenewed: (renewal: Renewal) => void }) {
  const words = useWords();
  const { t } = words;
  const [password, setPassword] = useState('');
  const [newPassword, setNewPassword] = useState('');
  const [shown, setShown] = useState(false);
  const [submitted, setSubmitted] = useState(false);
  const change = useMutation({
    mutationFn: (request: PasswordRequest) => api.changePassword(request),
    onSuccess: ({ recoveryCode }, request) =>
      onRenewed({ recoveryCode, passwordChanged: request.newPassword !== undefined }),
  });

  const trouble = change.error && troubleOf(change.error);
  const wrong = trouble === 'wrongPassword' && change.variables?.password === password;
  const unfit = newPassword !== '' && !isPassword(newPassword);

  function submit() {
    setSubmitted(true);
    if (password === '' || unfit || change.isPending) return;
    change.mutate({ password, newPassword: newPassword || undefined });
  }

  const secret = {
    secureTextEntry: !shown,
    autoCapitalize: 'none',
    autoCorrect: false,
    spellCheck: false,
  } as const;

  return (
    <>
      <Text>{t('password.lead')}</Text>
      <Field
        {...secret}
        label={t('password.current')}
        autoComplete="current-password"
        value={password}
        onChangeText={setPassword}
        error={
          wrong
            ? t('password.wrongPassword')
            : submitted && !password
              ? t('password.missing')
              : null
        }
      />
      <Field
        {...secret}
        label={t('password.next')}
        autoComplete="new-password"
        value={newPassword}
        onChangeText={setNewPassword}
        onSubmitEditing={submit}
        error={submitted && unfit ? t('password.length', PASSWORD_LENGTH) : null}
      />
      <Row toggles title={t('password.show')} checked={shown} onPress={() => setShown(!shown)} />
      {trouble && trouble !== 'wrongPassword' && (
        <Notice problem text={problemText(words, trouble)} />
      )}
      <Button
        label={t(newPassword ? 'password.change' : 'password.codeOnly')}
        disabled={change.isPending}
        onPress={submit}
      />
    </>
  );
}
