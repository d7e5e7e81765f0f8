import { Button, Column, goBack, Hairline, Notice, Text } from '@/components/ui';
import { useWords } from '@/i18n';

export interface Renewal {
  recoveryCode: string;
  passwordChanged: boolean;
}

function ToKeep({ label, value }: { label: string; value: string }) {
  return (
    <Column gap={4}>
      <Text preset="label" align="center">
        {label}
      </Text>
      <Text typed bold selectable align="center">
        {value}
      </Text>
    </Column>
  );
}

export function NewCode({
  username,
  recoveryCode,
  passwordChanged,
}: Renewal & { username: string }) {
  const { t } = useWords();
  return (
    <>
      {passwordChanged && <Notice text={t('password.keep.changed')} />}
      <Text preset="heading" heading={2} align="center">
        {t('password.keep.title')}
      </Text>
      <Hairline />
      <ToKeep label={t('password.keep.username')} value={username} />
      <ToKeep label={t('password.keep.code')} value={recoveryCode} />
      <Hairline />
      <Text>{t('password.keep.text')}</Text>
      <Button label={t('password.keep.action')} onPress={() => goBack('/account')} />
    </>
  );
}
