import { router } from 'expo-router';
import { Linking } from 'react-native';

import { HexagramFigure } from '@/components/hexagram/HexagramFigure';
import { Column, Later, Page, Paragraphs, Row, Section, Text, TextAction } from '@/components/ui';
import { APP_VERSION } from '@/config/app';
import { stillLinesOf } from '@/core/hexagrams';
import { useWords } from '@/i18n';

import { ContactOperator } from './ContactOperator';
import { type Source, SOURCES } from './sources';

const GROUPS = ['texts', 'rules', 'fonts'] as const;
const ADORNMENT = 22;

const breakable = (address: string) => address.replaceAll('/', '/\u200b');

function Credit({ id, licence, address }: Source) {
  const { t } = useWords();
  return (
    <Column>
      <Text heading={3}>{t(`about.credits.${id}.title`)}</Text>
      <Text preset="small" tone="softInk">
        {t(`about.credits.${id}.text`)}
      </Text>
      <Text preset="small" italic tone="softInk">
        {licence ?? t('about.publicDomain')}
      </Text>
      {address && (
        <TextAction
          leads
          align="flex-start"
          label={breakable(address)}
          onPress={() => void Linking.openURL(`https://${address}`)}
        />
      )}
    </Column>
  );
}

export function AboutScreen() {
  const { t } = useWords();
  return (
    <Page back="/settings" title={t('about.title')} gap={16}>
      <Column align="center" gap={4}>
        <HexagramFigure silent lineValues={stillLinesOf(ADORNMENT)} width={48} />
        <Text preset="heading" heading={2} align="center">
          {t('common.appName')}
        </Text>
        <Text preset="small" italic tone="softInk">
          {t('settings.version', { version: APP_VERSION })}
        </Text>
      </Column>
      <Paragraphs paragraphs={[t('about.purpose')]} />
      <Section title={t('about.privacy.title')}>
        <Text>{t('about.privacy.text')}</Text>
        <Column>
          <Row title={t('about.notice')} onPress={() => router.push('/privacy')} />
          <ContactOperator />
        </Column>
      </Section>
      <Section title={t('about.writing.title')}>
        <Text>{t('about.writing.text')}</Text>
      </Section>
      <Later>
        {GROUPS.map((group) => (
          <Section key={group} title={t(`about.groups.${group}`)} gap={12}>
            {SOURCES[group].map((source) => (
              <Credit key={source.id} {...source} />
            ))}
          </Section>
        ))}
      </Later>
    </Page>
  );
}
