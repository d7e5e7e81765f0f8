import { router } from 'expo-router';

import { Page, Section, Text, TextAction } from '@/components/ui';
import { POST_LIFE_DAYS } from '@/core/journal/posts';
import { useWords } from '@/i18n';

import { ContactOperator } from './ContactOperator';

const PARTS = ['device', 'guidance', 'communal', 'account', 'address', 'deleting'] as const;

/** docs/privacy.md gives the same in detail: change the two together. */
export function PrivacyScreen() {
  const { t } = useWords();
  return (
    <Page back="/about" title={t('privacy.title')} gap={16}>
      <Text>{t('privacy.lead')}</Text>
      {PARTS.map((part) => (
        <Section key={part} title={t(`privacy.${part}.title`)}>
          <Text>{t(`privacy.${part}.text`, { days: POST_LIFE_DAYS })}</Text>
        </Section>
      ))}
      <ContactOperator />
      <TextAction
        leads
        label={t('common.tabs.settings')}
        onPress={() => router.dismissTo('/settings')}
      />
    </Page>
  );
}
